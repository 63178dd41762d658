// The words of a notification, which the app shows and the server pushes.
import type { Notification } from '../api';
import { directionOf, dueOf, formatAmount, formatNumber } from '../money';
import type { Language } from '../vocabulary';
import { en, type Parts, type Phrases } from './en';
import { my } from './my';

const PHRASES: Record<Language, Phrases> = { en, my };

function partsOf(notification: Notification, language: Language): Parts {
  const { deletedUser, deletedTask } = PHRASES[language];
  const money = (minor: number | null): string =>
    formatAmount(minor ?? 0, notification.currency, language);
  return {
    name: notification.actor?.displayName ?? deletedUser,
    other: notification.other?.displayName ?? deletedUser,
    title: notification.taskTitle ? `“${notification.taskTitle}”` : deletedTask,
    item: notification.itemName ?? '',
    text: notification.text ?? '',
    total: money(notification.totalMinor),
    cash: money(notification.advanceMinor),
    prices: money(notification.pricedMinor),
    ticked: formatNumber(notification.checkedCount, language),
    amount: money(Math.abs(dueOf(notification) ?? 0)),
  };
}

type Sentences = (((parts: Parts) => string) | false)[];

/** What a task held when it lost its buyer. The notification may be its only record. */
function keptFigures(notification: Notification, { kept }: Phrases): Sentences {
  const { kind, own, checkedCount, pricedMinor, totalMinor, advanceMinor } = notification;
  const toBuyer = own ? kind === 'left' : kind === 'cancelled';
  return [
    !toBuyer && checkedCount > 0 && kept.ticked,
    pricedMinor > 0 && kept.prices,
    totalMinor !== null && (toBuyer ? kept.yourTotal : kept.total),
    advanceMinor !== null && kept.cash,
  ];
}

function sentencesOf(notification: Notification, phrases: Phrases): Sentences {
  const { kind, own, advanceMinor, text } = notification;
  const direction = directionOf(dueOf(notification) ?? 0);
  const hasCash = advanceMinor !== null;
  switch (kind) {
    case 'assigned':
    case 'changed':
      return [phrases.kinds[kind], hasCash && phrases.kept.cash];
    case 'submitted':
      return [phrases.kinds.submitted, hasCash && phrases.submittedWithCash[direction]];
    case 'paid':
    case 'closed':
      return [phrases[kind][direction]];
    case 'asked':
    case 'answered':
      return [phrases[text === null ? 'blanked' : 'kinds'][kind]];
    case 'queried':
      if (!own) return [phrases.kinds.queried];
      return [phrases.own.queried, ...keptFigures(notification, phrases)];
    case 'left':
    case 'cancelled':
      return [phrases[own ? 'own' : 'kinds'][kind], ...keptFigures(notification, phrases)];
    case 'taken':
    case 'joined':
      return [phrases.kinds[kind]];
  }
}

export function describeNotification(notification: Notification, language: Language): string {
  const phrases = PHRASES[language];
  const parts = partsOf(notification, language);
  const sentences = sentencesOf(notification, phrases).filter((sentence) => sentence !== false);
  return phrases.join(sentences.map((sentence) => sentence(parts)));
}

export function describeTestPush(language: Language): string {
  return PHRASES[language].test;
}

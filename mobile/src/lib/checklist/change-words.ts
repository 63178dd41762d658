// How each change to a list is told, as it was and as it is.
import type { Wording } from '@errand/core';
import type { TFunction } from 'i18next';

import type { Format } from '../format';
import type { Change } from './seen-list';

export interface ChangeLine {
  /** What happened, in a sentence that can stand alone. */
  text: string;
  detail?: string;
  /** It concerns something that was already bought. */
  bought?: boolean;
}

export interface Speaker {
  t: TFunction;
  format: Format;
  currency: string;
  ownerName: string;
}

export function nameWithQuantity(item: Wording, format: Format): string {
  return `${item.name} ${format.quantity(item)}`.trim();
}

/** What a row read before, less its name if that has stayed. */
export function formerWording(was: Wording, now: Wording, format: Format): string {
  if (was.name !== now.name) return nameWithQuantity(was, format);
  return format.quantity(was) || format.number(was.quantity);
}

function lineOf(change: Change, { t, format, currency, ownerName }: Speaker): ChangeLine {
  const amount = (minor: number): string => format.amount(minor, currency);
  const wasAndNow = (what: string, was: string | null, now: string | null): ChangeLine => ({
    text: t('changes.now', { what, now: now || t('changes.none') }),
    detail: was ? t('changes.was', { was }) : t('changes.wasNone'),
  });
  const bought = 'bought' in change ? change.bought : undefined;
  const ticked =
    bought &&
    (bought.priceMinor === null
      ? t('changes.ticked')
      : t('changes.tickedAt', { amount: amount(bought.priceMinor) }));

  switch (change.kind) {
    case 'added':
      return { text: t('changes.added', { item: nameWithQuantity(change.item, format) }) };
    case 'removed': {
      const text = t('changes.removed', { item: nameWithQuantity(change.item, format) });
      return { text, detail: ticked, bought: Boolean(bought) };
    }
    case 'reworded': {
      const { was, item } = change;
      const text = t('changes.reworded', {
        was: `${was.name === item.name ? `${was.name} ` : ''}${formerWording(was, item, format)}`,
        now: formerWording(item, was, format),
      });
      return { text, detail: ticked, bought: Boolean(bought) };
    }
    case 'noted':
      return wasAndNow(
        t('changes.noteOn', { name: change.item.name }),
        change.was,
        change.item.note,
      );
    case 'answered':
      return {
        text: t('changes.answered', {
          owner: ownerName,
          name: change.item.name,
          answer: change.item.answer ?? '',
        }),
        detail: t('checklist.youAsked', { question: change.item.question ?? '' }),
      };
    case 'title':
    case 'note':
      return wasAndNow(t(`changes.fields.${change.kind}`), change.was, change.now);
    case 'dueDate': {
      const [was = null, now = null] = [change.was, change.now].map(
        (day) => day && format.day(day),
      );
      return wasAndNow(t('changes.fields.dueDate'), was, now);
    }
    case 'advanceMinor': {
      const [was = null, now = null] = [change.was, change.now].map((minor) =>
        minor === null ? null : amount(minor),
      );
      return wasAndNow(t('changes.fields.advanceMinor'), was, now);
    }
  }
}

/** Oldest first. A row that came and went is told once, as removed. */
export function describeChanges(changes: Change[], speaker: Speaker): ChangeLine[] {
  const lastRemovals = new Map(
    changes.flatMap((change, index) =>
      change.kind === 'removed' ? [[change.item.id, index]] : [],
    ),
  );
  return changes
    .filter(
      (change, index) =>
        change.kind !== 'added' || index > (lastRemovals.get(change.item.id) ?? -1),
    )
    .map((change) => lineOf(change, speaker));
}

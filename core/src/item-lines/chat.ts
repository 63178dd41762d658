import { shelvesOf } from '../category-guess';
import { anyOf } from '../number-words';
import { PICTURE } from './item';
import { LONGEST_ITEM, withLatinDigits } from './measures';
import { describesItem, toPhrases } from './run-on';
import { FORMS_OF_ADDRESS, SMALL_TALK } from './words';

const TIME = '\\d{1,2}[:.]\\d\\d';
const STAMP = `\\[(?=[^\\]]*(?:\\d:|\\d[./-]\\d+[./-]))[^\\]]{0,50}${TIME}[^\\]]{0,30}\\]`;
const SENT_AT = new RegExp(
  [
    `^${STAMP} ?`, // WhatsApp, Viber
    `^\\d{1,4}[./-]\\d\\d?[./-]\\d{1,4},? ${TIME}[^-]{0,12}- `, // WhatsApp export
    `^[^[]{1,60}, ${STAMP}:?\\s*$`, // Telegram
  ].join('|'),
);
const DATE = /\d[./-]\d+[./-]\d|\d{4}/;
const LABEL = /^([^:]{1,50}):(?: |$)/;

const FACES = '(?:🙏|👍|❤|♥|💕|😘|😊|🙂|😀|🥰|👌|:-?\\))';
const SMALL_TALK_LINE = new RegExp(
  `^(?:(?:${anyOf(SMALL_TALK)}(?![a-z])(?: ?${anyOf(FORMS_OF_ADDRESS)}){0,2}|${FACES})(?:[ ,.!?:။၊]|(?!${FACES})${PICTURE})*){1,4}$`,
  'i',
);
const GREETING_BY_NAME = /^(?:[Hh](?:i|ello|ey)|Dear|Thanks|Thank you),?(?: [A-Z][a-z]+){1,3}[,!]$/;
const WEEKDAY =
  '(?:(?:mon|tues?|wed(?:nes)?|thu(?:rs)?|fri|sat(?:ur)?|sun)(?:day)?|(?:to|yester)day)';
const MONTH =
  '(?:jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec)(?:r?uary|ch|il|e|y|ust|t?(?:em|o)?ber)?';
const DAY = `(?:\\d\\d?(?:st|nd|rd|th)? ${MONTH}|${MONTH} \\d\\d?)(?:,? \\d{4})?|\\d\\d?[./-]\\d\\d?[./-]\\d{2,4}`;
const CLOCK = '\\d\\d?:\\d\\d(?: ?[ap]m)?';
const DATE_LINE = new RegExp(
  `^(?:${WEEKDAY},? (?:at )?)?(?:(?:${DAY})(?:,? (?:at )?${CLOCK})?|${CLOCK})$`,
  'i',
);
const LONGEST_SMALL_TALK = 80;

/** Whether a line only greets, thanks, or says when it was written. */
export function isSmallTalk(line: string): boolean {
  if (line.length > LONGEST_SMALL_TALK) return false;
  return (
    SMALL_TALK_LINE.test(line) ||
    GREETING_BY_NAME.test(line) ||
    DATE_LINE.test(withLatinDigits(line))
  );
}

interface Message {
  text: string;
  /** What stands before a colon at the start: a sender, or the item of "eggs: 6". */
  label?: string;
  afterLabel?: string;
  isSender?: boolean;
}

function readMessage(line: string): Message {
  const stamp = SENT_AT.exec(withLatinDigits(line.slice(0, LONGEST_ITEM)))?.[0];
  if (stamp === undefined) return { text: line };
  const text = line.slice(stamp.length);
  const [opening, label] = LABEL.exec(text) ?? [];
  if (!opening || !label) return { text };
  const afterLabel = text.slice(opening.length);
  const [phrase = ''] = toPhrases(afterLabel.slice(0, LONGEST_ITEM).replace(/ \(.*/, ''));
  // Apps that copy the date always name the sender. After a bare time there may be none.
  const mayBeItem = !DATE.test(stamp) && (phrase === '' || shelvesOf(label).length > 0);
  return { text, label, afterLabel, isSender: !mayBeItem && !describesItem(phrase) };
}

/** Removes the time and sender that a chat app puts before each copied message. */
export function withoutChatPrefixes(lines: string[]): string[] {
  const messages = lines.map(readMessage);
  const senders = new Set(messages.flatMap(({ label, isSender }) => (isSender ? label : [])));
  return messages.map(({ text, label, afterLabel = text }) =>
    senders.has(label) ? afterLabel : text,
  );
}

const BURMESE = /[\u1000-\u109f\ua9e0-\ua9ff\uaa60-\uaa7f]/;
const MARKS = '[\\u102b-\\u103e]*';
/** A consonant that ends a syllable: it carries the asat, or has the next one stacked under it. */
const FINAL = '[\\u1000-\\u1021]\\u1037?(?:\\u103a?\\u1039[\\u1000-\\u1021]|\\u103a)';
const CLOSED_SYLLABLE = new RegExp(`([\\u1000-\\u102a\\u103f](?:${MARKS}${FINAL})+${MARKS})`);
const EACH_FINAL = new RegExp(FINAL, 'g');

export function isBurmese(text: string): boolean {
  return BURMESE.test(text);
}

// The dictionary by which systems wrap Burmese breaks a word that it lacks before such a consonant.

/** Splits a text so that every second part is a syllable that must stay on one line. */
export function splitAtClosedSyllables(text: string): string[] {
  return text.split(CLOSED_SYLLABLE);
}

/** Puts an unseen word joiner before each final consonant. */
export function joinSyllables(text: string): string {
  return text.replace(EACH_FINAL, '\u2060$&');
}

import { joinSyllables, splitAtClosedSyllables } from './burmese-syllables';

test.each([
  ['ကြက်သွန်နီ', ['ကြက်', 'သွန်'], 'ကြ+က်သွ+န်နီ'],
  ['အကောင့်သစ်', ['ကောင့်', 'သစ်'], 'အကော+င့်သ+စ်'],
  ['A4 စက္ကူ', ['စက္ကူ'], 'A4 စ+က္ကူ'],
  ['မင်္ဂလာ', ['မင်္ဂ'], 'မ+င်္ဂလာ'],
  ['အော့ဖ်လိုင်း', ['အော့ဖ်', 'လိုင်း'], 'အော့+ဖ်လို+င်း'],
  ['ဆီ ၂ ဘူး', [], 'ဆီ ၂ ဘူး'],
])('%s keeps its closed syllables whole', (text, closed, joined) => {
  const parts = splitAtClosedSyllables(text);
  expect(parts.join('')).toBe(text);
  expect(parts.filter((_, index) => index % 2 === 1)).toEqual(closed);
  expect(joinSyllables(text).replaceAll('\u2060', '+')).toBe(joined);
});

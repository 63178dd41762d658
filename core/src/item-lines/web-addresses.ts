/** It holds brackets only in pairs, and ends before the sentence's own punctuation. */
export const WEB_ADDRESS =
  /https?:\/\/(?:[^\s()<>"။၊]|\([^\s()]{0,100}\)){0,2000}(?:[^\s()<>"။၊,;.!?:]|\([^\s()]{0,100}\))/gi;

export interface TextPart {
  text: string;
  isAddress: boolean;
}

/** Cuts text around its http and https addresses. The parts join to give the text again. */
export function splitWebAddresses(text: string): TextPart[] {
  return text
    .split(new RegExp(`(${WEB_ADDRESS.source})`, 'i'))
    .map((part, index) => ({ text: part, isAddress: index % 2 === 1 }))
    .filter((part) => part.text !== '');
}

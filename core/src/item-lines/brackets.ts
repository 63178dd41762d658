const around = (inner: string): string => `[(（](?:[^()（）]${inner}){0,200}[)）]`;

/** A pattern for text between round brackets, with up to two more levels inside. */
export const BRACKETS = around(`|${around(`|${around('')}`)}`);

export function hasOpenBracket(text: string): boolean {
  let depth = 0;
  for (const bracket of text.match(/[()（）]/g) ?? []) {
    depth = /[(（]/.test(bracket) ? depth + 1 : Math.max(0, depth - 1);
  }
  return depth > 0;
}

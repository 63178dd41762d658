import type { TextStyle } from 'react-native';

/** The page's stylesheet declares the faces, and the browser fetches each on first use. */
export async function loadFonts(): Promise<void> {}

/** Each face holds one script, so a second one draws the Latin letters among Burmese. */
export function fontFamily(face: string, fallback: string): string {
  return `${face}, ${fallback}, system-ui, sans-serif`;
}

const BURMESE_NAME: TextStyle = { fontFamily: 'NotoMyanmarName' };

/** Everyone sees the language's own name, and should not fetch the whole Burmese font for it. */
export function smallFontFor(text: unknown): TextStyle | undefined {
  return text === 'မြန်မာ' ? BURMESE_NAME : undefined;
}

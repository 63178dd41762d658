import { hash, randomBytes } from 'node:crypto';

import {
  FRIEND_CODE_ALPHABET,
  FRIEND_CODE_LENGTH,
  parseLink,
  SHARE_TOKEN_ALPHABET,
  SHARE_TOKEN_LENGTH,
} from '@errand/core';
import { customAlphabet } from 'nanoid';

const drawFriendCode = customAlphabet(FRIEND_CODE_ALPHABET, FRIEND_CODE_LENGTH);
export const newShareToken = customAlphabet(SHARE_TOKEN_ALPHABET, SHARE_TOKEN_LENGTH);
export const newPhoneCode = customAlphabet('0123456789', 6);
export const newPassword = customAlphabet(FRIEND_CODE_ALPHABET.toLowerCase(), 16);

export function newFriendCode(): string {
  const code = drawFriendCode();
  // One of digits alone would be taken for a barcode.
  return parseLink(code) ? code : newFriendCode();
}

export function newSessionToken(): string {
  return randomBytes(32).toString('base64url');
}

/** Whoever knows an ntfy topic can read it. ntfy allows 64 letters, digits, `-` and `_`. */
export function newPushTopic(): string {
  return `errand-${newShareToken()}`;
}

export function digest(text: string): string {
  return hash('sha256', text, 'base64url');
}

import { toLatinDigits } from './digits';
import { toPlainText } from './plain-text';

/** Crockford base 32: no I, L, O or U, so a code can be read aloud. */
export const FRIEND_CODE_ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';
export const FRIEND_CODE_LENGTH = 12;
/** Letters and digits only, so that a chat app does not cut off the end of a link. */
export const SHARE_TOKEN_ALPHABET =
  'ABCDEFGHIJKLMNOPQRSTUVWXYZabcdefghijklmnopqrstuvwxyz0123456789';
export const SHARE_TOKEN_LENGTH = 22;

export interface Link {
  kind: 'task' | 'friend';
  token: string;
  /** On a task's link: it also offers to connect with the owner. */
  invitation?: string;
}

interface FoundLink {
  link: Link;
  host: string | null;
}

const LINK_PATH = new RegExp(
  `/(?:t/([a-z0-9]{${SHARE_TOKEN_LENGTH}})|f/((?:[a-tv-z0-9]-?){${FRIEND_CODE_LENGTH - 1}}[a-tv-z0-9]))(?![-_]?[a-z0-9])`,
  'gi',
);
// Read from the end of a task's path. Chat apps put parameters of their own on either side.
const INVITATION_QUERY = new RegExp(
  `^/?\\?(?:[\\w.=%+~-]*&)*?i=([A-Za-z0-9]{${SHARE_TOKEN_LENGTH}})(?![A-Za-z0-9])`,
);
const ESCAPED_PUNCTUATION = /%(?:2F|3A|3F|3D|26)/gi;
const LONGEST_ADDRESS = 300;
const NOT_IN_ADDRESS = /[^\w.~:/@%[\]-]/;
const HOST_AT_END = /(?:\[[\da-f:]+\]|[a-z\d][\w.-]*)(?::\d+)?$/;

const FRIEND_CODE = new RegExp(`^[${FRIEND_CODE_ALPHABET}]{${FRIEND_CODE_LENGTH}}$`);
const GROUPED_CODE = /(?:^|[^\w/=-])([A-Z\d]{4}-[A-Z\d]{4}-[A-Z\d]{4})(?![\w-])/;
const LONGEST_TYPED_CODE = 60;

function toCrockford(typed: string): string {
  return typed.toUpperCase().replace(/[\s-]/g, '').replace(/O/g, '0').replace(/[IL]/g, '1');
}

/** The host in the text that leads up to a link's path, the path's first slash included. */
function hostBefore(lead: string): string | null {
  const address = lead.toLowerCase().split(NOT_IN_ADDRESS).pop() ?? '';
  const [rest = '', scheme] = address.split('://').reverse();
  const host = HOST_AT_END.exec(rest.split('/')[0] ?? '')?.[0] ?? '';
  const named = scheme === undefined ? /[.:]|^localhost$/.test(host) : /https?$/.test(scheme);
  return (named && host) || null;
}

/** A friend code with no address. Barcodes, words and short phrases also have 12 characters. */
function readBareCode(text: string): string | null {
  const typed = toLatinDigits(text).toUpperCase().trim();
  const grouped = GROUPED_CODE.exec(typed)?.[1];
  if (typed === grouped) return toCrockford(typed);
  if (grouped) return /\d/.test(grouped) && /[A-Z]/.test(grouped) ? toCrockford(grouped) : null;
  if (typed.length > LONGEST_TYPED_CODE) return null;

  const groups = typed.replace(/^["'“‘([]+|["'”’)\].။]+$/g, '').split(/[\s-]+/);
  const evenlyGrouped =
    groups.every((group) => group.length === groups[0]?.length) ||
    groups.every((group) => group.length % 4 === 0);
  const code = groups.join('');
  const isBarcode = /^\d+$/.test(code);
  const isWord = !/\d/.test(code) && /[ILO]/.test(code);
  return evenlyGrouped && !isBarcode && !isWord ? toCrockford(code) : null;
}

function* findLinks(message: string): Generator<FoundLink, undefined> {
  // Chat apps wrap a link in a redirect of their own, with ours escaped in its query.
  const text = toPlainText(message).replace(ESCAPED_PUNCTUATION, decodeURIComponent);
  let end = 0;
  for (const match of text.matchAll(LINK_PATH)) {
    const [path, shareToken, friendCode = ''] = match;
    const after = match.index + path.length;
    const invitation = INVITATION_QUERY.exec(text.slice(after, after + LONGEST_ADDRESS))?.[1];
    yield {
      link: shareToken
        ? { kind: 'task', token: shareToken, ...(invitation && { invitation }) }
        : { kind: 'friend', token: toCrockford(friendCode) },
      host: hostBefore(text.slice(Math.max(end, match.index - LONGEST_ADDRESS), match.index + 1)),
    };
    end = after;
  }
  const code = end === 0 ? readBareCode(text) : null;
  if (code && FRIEND_CODE.test(code)) yield { link: { kind: 'friend', token: code }, host: null };
}

/** Every link in a scanned or pasted text, in order, or else the friend code that it holds. */
export function parseLinks(text: string): Link[] {
  return Array.from(findLinks(text), ({ link }) => link);
}

export function parseLink(text: string): Link | null {
  return findLinks(text).next().value?.link ?? null;
}

/** The lower-case host and port that the first link names. A bare code or app link names none. */
export function linkHost(text: string): string | null {
  return findLinks(text).next().value?.host ?? null;
}

export function linkPath({ kind, token, invitation }: Link): string {
  return `/${kind === 'task' ? 't' : 'f'}/${token}${invitation ? `?i=${invitation}` : ''}`;
}

/** A friend code as it is shown and read aloud: 7K2M-9QX4-TB6D. */
export function groupFriendCode(code: string): string {
  return code.replace(/.{4}(?=.)/g, '$&-');
}

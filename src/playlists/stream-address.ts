import { titleFromLocation } from '@/formats/m3u/location-title';
import type { Playable } from '@/library/playable';
import { isStream } from '@/util/uris';

export const MAX_ADDRESS_LENGTH = 8192;

type StreamAddress =
  { status: 'valid'; stream: Playable } | { status: 'unknownScheme' | 'rtsps' | 'malformed' };

// Chat apps wrap copied addresses in direction marks, and mail wraps them in brackets.
const INVISIBLE = /[\u200b\u200e\u200f\u202a-\u202e\u2066-\u2069\ufeff]/g;
const WRAPPED = /^[<"'](.*)[>"']$/;
const PARTS =
  /^([a-z]+):\/\/((?:[^\s/?#\\]*@)?(?:\[[\da-f:.]+\]|[^\s!-,./:-@[-^`{-~][^\s!-,/:-@[-^`{-~]*)(?::(\d{1,5}))?)([/?#].*)?$/i;
const CONTROL = /[\0-\x1f\x7f]/;
const HIGHEST_PORT = 65_535;

/** Checks what was typed, pasted or shared. Only http, https and rtsp can be played. */
export function parseStreamAddress(input: string): StreamAddress {
  const text = input.replace(INVISIBLE, '').trim().replace(WRAPPED, '$1');
  if (!isStream(text)) return { status: 'unknownScheme' };
  if (/^rtsps:/i.test(text)) return { status: 'rtsps' };
  const uri = streamUri(text);
  if (uri === null) return { status: 'malformed' };
  return { status: 'valid', stream: { uri, title: withMaskedPassword(titleFromLocation(uri)) } };
}

/** The address as the engines take it, or null if it is not a well-formed one of a stream. */
export function streamUri(text: string): string | null {
  if (!isStream(text) || text.length > MAX_ADDRESS_LENGTH || CONTROL.test(text)) return null;
  const parts = PARTS.exec(text);
  const port = Number(parts?.[3] ?? 1);
  if (!parts || port < 1 || port > HIGHEST_PORT) return null;
  const uri = `${parts[1]?.toLowerCase()}://${parts[2]}${(parts[4] ?? '').replace(/ /g, '%20')}`;
  return uri.length > MAX_ADDRESS_LENGTH ? null : uri;
}

const MASK = '••••';
// The second form is a password with a bare slash in it, told from a port by not being a number.
const LOGIN_PASSWORD = /(:\/\/[^\s:/[]*:)(?:[^/]*|(?!\d+(?:[/?#]|$))[^@]*)@/g;
const QUERY_PASSWORD = /([?&;_/](?:password|passwd|pass|pwd|token|secret)=)[^&#\s]+/gi;

/** For any text on screen that may hold an address. The mask does not give the length away. */
export function withMaskedPassword(text: string): string {
  return text.replace(LOGIN_PASSWORD, `$1${MASK}@`).replace(QUERY_PASSWORD, `$1${MASK}`);
}

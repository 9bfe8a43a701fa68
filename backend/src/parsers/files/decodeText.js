import { isUtf8 } from 'node:buffer';
import { legacyHookDecode } from '@exodus/bytes/encoding.js';
import { Refusal } from '../refusal.js';

const MOST_LOST = 0.05;

/** Sound UTF-8 may itself hold a few replacement characters, for symbols that were lost earlier. */
function isGarbled(text, bytes) {
  if (!text.includes('\uFFFD')) return false;
  const lost = text.length - text.replaceAll('\uFFFD', '').length;
  return lost > MOST_LOST * text.length || !isUtf8(bytes) || !Buffer.from(bytes).includes('\uFFFD');
}

/**
 * Bytes as NFC text. A byte order mark outranks `encoding`. Nothing is detected, because the
 * legacy encodings cannot be told apart: garbled text is refused and the lecturer picks one.
 */
export function decodeText(bytes, encoding) {
  const text = legacyHookDecode(bytes, encoding || 'utf-8').normalize('NFC');
  // NULs are what UTF-16 without a byte order mark looks like in any other encoding.
  if (isGarbled(text, bytes) || text.includes('\0')) throw new Refusal('tables:garbledText');
  return text;
}

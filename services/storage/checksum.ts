import { check } from './decoding';

const encoder = new TextEncoder();

const PRIME = 1_073_741_789;
// Fills the last group of 16 words, so that the loop needs no tail.
const PADDING = ' '.repeat(63);

let words = new Int32Array(0);
let bytes = new Uint8Array(0);

/**
 * A weighted sum of the text's 32-bit words, modulo a 30-bit prime: against accidents, not attacks.
 * With no JIT each step costs far more than its arithmetic, hence 16 words to a turn. The sum stays
 * under 2^53, so it is exact on every engine.
 */
export function checksumOf(text: string): number {
  if (words.length < text.length + PADDING.length) {
    words = new Int32Array(2 * (text.length + PADDING.length));
    bytes = new Uint8Array(words.buffer);
  }
  const { written } = encoder.encodeInto(text + PADDING, bytes);
  const w = words;
  let sum = written;
  for (let at = 0, end = (written >> 2) - 15; at < end; at += 16) {
    // prettier-ignore
    sum = (sum * 1_664_543 +
      w[at] * 40_507 + w[at + 1] * 91_193 + w[at + 2] * 17_387 + w[at + 3] * 120_011 +
      w[at + 4] * 63_719 + w[at + 5] * 28_607 + w[at + 6] * 104_729 + w[at + 7] * 52_361 +
      w[at + 8] * 77_977 + w[at + 9] * 11_969 + w[at + 10] * 99_431 + w[at + 11] * 34_981 +
      w[at + 12] * 113_363 + w[at + 13] * 69_857 + w[at + 14] * 23_003 + w[at + 15] * 85_447) % PRIME;
  }
  return (sum + PRIME) % PRIME;
}

/** `[checksum,value]` as JSON. The checksum covers the key, so a value in the wrong place fails. */
export function withChecksum(key: string, value: unknown): string {
  return prefixChecksum(key, `,${JSON.stringify(value)}]`);
}

/** Adds items to the list in a text from `withChecksum`, without encoding the others again. */
export function appendChecked(key: string, text: string, items: unknown[]): string {
  const unclosed = text.slice(text.indexOf(','), text.lastIndexOf(']') - 1);
  return prefixChecksum(key, `${unclosed},${JSON.stringify(items).slice(1)}]`);
}

/** Throws unless `withChecksum` wrote this text for this key. */
export function parseChecked<Value>(key: string, text: string): [checksum: number, value: Value] {
  const parsed: [number, Value] = JSON.parse(text);
  check(parsed[0] === checksumOf(key + text.slice(text.indexOf(',')).trimEnd()));
  return parsed;
}

/** Of a text from `withChecksum`. */
export function storedChecksum(text: string): number {
  return Number(text.slice(1, text.indexOf(',')));
}

function prefixChecksum(key: string, rest: string): string {
  return `[${checksumOf(key + rest)}${rest}`;
}

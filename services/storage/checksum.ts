import { check } from './decoding';

const encoder = new TextEncoder();
const { imul } = Math;

// Fills the last group of 16 bytes, so that the loop needs no tail.
const PADDING = ' '.repeat(15);

/**
 * A 30-bit hash against accidents, not attacks. With no JIT each step costs far more than its
 * arithmetic, so it takes the text as 32-bit words, four to a turn.
 */
export function checksumOf(text: string): number {
  const bytes = encoder.encode(text + PADDING);
  const words = new Int32Array(bytes.buffer, 0, bytes.length >> 2);
  let hash = bytes.length;
  for (let at = 0, end = words.length - 3; at < end;) {
    hash = imul(hash ^ words[at++], 0x2c1b3c6d);
    hash = imul(hash ^ (hash >> 15) ^ words[at++], 0x297a2d39);
    hash = imul(hash ^ (hash >> 15) ^ words[at++], 0x2c1b3c6d);
    hash = imul(hash ^ (hash >> 15) ^ words[at++], 0x297a2d39);
    hash ^= hash >> 15;
  }
  return imul(hash, 0x2c1b3c6d) >>> 2;
}

/** `[checksum,value]` as JSON. The checksum covers the key, so a value in the wrong place fails. */
export function withChecksum(key: string, value: unknown): string {
  const rest = `,${JSON.stringify(value)}]`;
  return `[${checksumOf(key + rest)}${rest}`;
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

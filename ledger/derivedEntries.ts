import { MAX_AMOUNT } from './records';

/** The same on every phone, so that an entry which two phones both write merges into one. */
export function derivedId(sourceId: string, part: number | string): string {
  // An FNV-1a hash of the whole takes the place of the last eight digits, so a uuid stays a uuid.
  let hash = 0x811c9dc5;
  for (const character of `${sourceId}/${part}`) {
    hash = Math.imul(hash ^ character.charCodeAt(0), 0x01000193);
  }
  return sourceId.slice(0, -8) + (hash >>> 0).toString(16).padStart(8, '0');
}

/** The amounts of the entries that hold a sum, which may be above the limit for one. */
export function splitAmount(total: number): number[] {
  return Array.from({ length: Math.ceil(total / MAX_AMOUNT) }, (_, part) =>
    Math.min(total - part * MAX_AMOUNT, MAX_AMOUNT)
  );
}

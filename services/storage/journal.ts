import { decodeText } from './decoding';
import { keys } from './keys';
import type { KeyValueStore } from './keyValueStore';

/** A key and its text; null stands for no value. */
export type Write = readonly [key: string, text: string | null];

type JournalHeader = { pieces: number; before: Write[] };

const IDLE = 'null';
const PIECE_LENGTH = 200_000;

/**
 * Makes a write of several values all or nothing. The old values go to disk first, and clearing
 * them is the moment that the action counts; until then a failure or a restart puts them back.
 */
export class Journal {
  /** Old values that a failed action has yet to restore. Reads return these meanwhile. */
  private pendingRollback = new Map<string, string | null>();
  /** Whether the old values are certain to be on disk. A write that fails may still have landed. */
  private recorded = false;
  private pieceKeys: string[] = [];

  constructor(private readonly store: KeyValueStore) {}

  async read(wanted: string[]): Promise<(string | null)[]> {
    const found = new Map([...(await this.store.multiGet(wanted)), ...this.pendingRollback]);
    return wanted.map((key) => found.get(key) ?? null);
  }

  async allKeys(): Promise<string[]> {
    const stored = new Set([...(await this.store.getAllKeys()), ...this.pendingRollback.keys()]);
    return [...stored].filter((key) => this.pendingRollback.get(key) !== null);
  }

  async commit(before: Write[], after: Write[]): Promise<void> {
    await this.applyRollback();
    await this.begin(before).catch(async (error: unknown) => {
      // Frees the room that the pieces took, so that smaller actions still fit.
      await this.clear().catch(() => {});
      throw error;
    });
    try {
      await this.apply(after);
      await this.clear();
    } catch (error) {
      await this.rollBack(before);
      throw error;
    }
  }

  /** Follows a failed write. With no room to put these back now, the next action does so first. */
  async rollBack(before: Write[]): Promise<void> {
    this.pendingRollback = new Map([...before, ...this.pendingRollback]);
    await this.applyRollback().catch(() => {});
  }

  /** Undoes an action that the last run left unfinished. False if the journal makes no sense. */
  async recover(headerText: string | null): Promise<boolean> {
    const header = decodeText(headerText ?? IDLE, (value) => value as JournalHeader | null);
    if (header === null) return true;
    if (!isWriteList(header?.before) || !Number.isInteger(header.pieces)) return false;
    const pieceKeys = Array.from({ length: header.pieces }, (_, index) => keys.journalPiece(index));
    const texts = pieceKeys.length > 0 ? await this.read(pieceKeys) : [];
    const pieces = texts.map((text) => decodeText(text, (value) => value));
    if (!pieces.every(isWriteList)) return false;
    this.pieceKeys = pieceKeys;
    this.recorded = true;
    await this.rollBack([...header.before, ...pieces.flat()]);
    return true;
  }

  async clear(): Promise<void> {
    this.recorded = false;
    await this.store.multiSet([[keys.journal, IDLE]]);
    // A piece left behind is never read and only takes room.
    const spent = this.pieceKeys.splice(0);
    if (spent.length > 0) await this.store.multiRemove(spent).catch(() => {});
  }

  private async begin(before: Write[]): Promise<void> {
    const [first, ...rest] = inPieces(before);
    const pieces = rest.map((piece, index): [string, string] => [
      keys.journalPiece(index),
      JSON.stringify(piece),
    ]);
    this.pieceKeys = pieces.map(([key]) => key);
    if (pieces.length > 0) await this.store.multiSet(pieces);
    const header: JournalHeader = { pieces: pieces.length, before: first };
    await this.store.multiSet([[keys.journal, JSON.stringify(header)]]);
    this.recorded = true;
  }

  private async applyRollback(): Promise<void> {
    if (this.pendingRollback.size === 0) return;
    // Putting back can stop halfway too.
    if (!this.recorded) await this.begin([...this.pendingRollback]);
    await this.apply([...this.pendingRollback]);
    this.pendingRollback = new Map();
    await this.clear();
  }

  private async apply(writes: Write[]): Promise<void> {
    const removed = writes.filter(([, text]) => text === null).map(([key]) => key);
    const set = writes.filter((write): write is [string, string] => write[1] !== null);
    if (removed.length > 0) await this.store.multiRemove(removed);
    if (set.length > 0) await this.store.multiSet(set);
  }
}

function inPieces(writes: Write[]): Write[][] {
  const pieces: Write[][] = [[]];
  let length = 0;
  for (const write of writes) {
    if (length > PIECE_LENGTH) {
      pieces.push([]);
      length = 0;
    }
    pieces[pieces.length - 1].push(write);
    length += write[0].length + (write[1]?.length ?? 0);
  }
  return pieces;
}

function isWriteList(value: unknown): value is Write[] {
  const isWrite = (write: unknown): boolean =>
    Array.isArray(write) &&
    typeof write[0] === 'string' &&
    (write[1] === null || typeof write[1] === 'string');
  return Array.isArray(value) && value.every(isWrite);
}

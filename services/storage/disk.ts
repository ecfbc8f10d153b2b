import { decodeText, type Decoder } from './decoding';
import { Journal, type Write } from './journal';
import { isLedgerKey, keys } from './keys';
import type { KeyValueStore } from './keyValueStore';

export type Writes = Map<string, string | null>;
export type ReadRequest<Value> = { key: string; decode: Decoder<Value> };

/** Stands for a value that the phone cannot read: damaged, and not the same as missing. */
const UNREADABLE = '';

/** A write that did not go through. The ledger is as it was before. */
export class WriteError extends Error {}

/** Reads and writes values, and never lets one that it could not read be lost. */
export class Disk {
  private readonly journal: Journal;
  private readonly damaged = new Set<string>();
  /** The text of a damaged journal, until a copy is aside. */
  private damagedJournal?: string;

  constructor(
    private readonly store: KeyValueStore,
    private readonly newId: () => string
  ) {
    this.journal = new Journal(store);
  }

  /** Undefined in place of each value that is missing or damaged. */
  async read<Value>(wanted: ReadRequest<Value>[]): Promise<(Value | undefined)[]> {
    if (wanted.length === 0) return [];
    const texts = await this.readTexts(wanted.map(({ key }) => key));
    return wanted.map(({ key, decode }, index) => {
      const value = decodeText(texts[index], decode);
      if (value === undefined) this.damaged.add(key);
      else this.damaged.delete(key);
      return value;
    });
  }

  async commit(writes: Writes): Promise<void> {
    const after: Write[] = [...writes];
    try {
      await this.setJournalAside();
      const sound = [...writes.keys()].filter((key) => !this.damaged.has(key));
      const texts = sound.length > 0 ? await this.journal.read(sound) : [];
      const before = sound.map((key, index): Write => [key, texts[index]]);
      for (const key of [...writes.keys()].filter((one) => this.damaged.has(one))) {
        // Read afresh: what the phone could not read before, it may be able to now.
        const [text] = await this.readTexts([key]);
        before.push([key, text]);
        if (text === null) continue;
        const aside = keys.aside(key, this.newId());
        before.push([aside, null]);
        after.push([aside, text]);
      }
      await this.journal.commit(before, after);
    } catch (cause) {
      throw new WriteError('A write failed', { cause });
    }
    for (const key of writes.keys()) this.damaged.delete(key);
  }

  /** One value is all or nothing by itself, so this needs no room for a journal. */
  async replace(key: string, text: string): Promise<void> {
    const [old] = await this.readTexts([key]);
    try {
      await this.store.multiSet([[key, text]]);
    } catch (cause) {
      await this.journal.rollBack([[key, old]]);
      throw new WriteError('A write failed', { cause });
    }
  }

  /** False if the journal was damaged, so that an action may have been left half done. */
  async recover(journalText: string | null): Promise<boolean> {
    if (await this.journal.recover(journalText)) return true;
    this.damagedJournal = journalText ?? UNREADABLE;
    return false;
  }

  async ledgerKeys(): Promise<string[]> {
    return (await this.journal.allKeys()).filter(isLedgerKey);
  }

  /** One value that the phone cannot read fails a whole batch, so then each is asked for alone. */
  async readTexts(wanted: string[]): Promise<(string | null)[]> {
    try {
      return await this.journal.read(wanted);
    } catch {
      // If neither of these can be read the store is failing, which must not pass for damage.
      await this.journal.read([keys.root]).catch(() => this.journal.read([keys.journal]));
      const alone = wanted.map((key) => this.journal.read([key]).catch(() => [UNREADABLE]));
      return (await Promise.all(alone)).flat();
    }
  }

  private async setJournalAside(): Promise<void> {
    if (this.damagedJournal === undefined) return;
    await this.store.multiSet([[keys.aside(keys.journal, this.newId()), this.damagedJournal]]);
    this.damagedJournal = undefined;
  }
}

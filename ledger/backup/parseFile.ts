import { LedgerError } from '~/ledger/errors';
import { t } from '~/locales';

import { SCHEMA_VERSION } from './format';
import { JsonParser } from './jsonParser';
import { sizeOf, sliceOf, type OnProgress, type Pieces } from './pieces';

export type Fields = Record<string, unknown>;
/** Only the app writes to its folders in Drive and on the phone, while a picked file may be anything. */
export type Source = 'app' | 'picked';

const HEAD_BYTES = 4096;
const OWN_LISTS = ['workers', 'attendance', 'settlements'];
const OPENING = '{"schemaVersion":N,"exportedAt":';

export function unreadable(message: string): LedgerError {
  return new LedgerError('unreadable', message);
}

export function isUnreadable(error: unknown): boolean {
  return error instanceof LedgerError && error.reason === 'unreadable';
}

/** The top-level fields of a backup of a known version. Empties `pieces` to free their memory. */
export async function parseFile(
  pieces: Pieces,
  source: Source,
  onProgress: OnProgress
): Promise<Fields> {
  const size = sizeOf(pieces);
  // The pattern also drops a byte-order mark.
  const head = new TextDecoder().decode(sliceOf(pieces, 0, HEAD_BYTES)).replace(/\s/g, '');
  if (head === '') throw unreadable(t('backupFile.empty'));
  if (!/^\{("|$)/.test(head)) throw unreadable(t('backupFile.foreign'));

  const orRefuse = <Result>(parse: () => Result): Result => {
    try {
      return parse();
    } catch {
      throw refusalOfBroken(head, source);
    }
  };
  const decoder = new TextDecoder('utf-8', { fatal: true });
  const parser = new JsonParser();
  for (let done = 0; pieces.length > 0;) {
    await onProgress(done / size);
    const piece = pieces.shift()!;
    orRefuse(() => parser.push(decoder.decode(piece, { stream: pieces.length > 0 })));
    done += piece.length;
  }
  const file = orRefuse(() => parser.finish());

  const version = file.schemaVersion;
  const isOurs = source === 'app' || OWN_LISTS.filter((list) => list in file).length > 1;
  if (!isOurs) throw unreadable(t('backupFile.foreign'));
  if (isNewer(version)) throw newer();
  if (version !== 1 && version !== SCHEMA_VERSION) throw unreadable(t('backupFile.noVersion'));
  return file;
}

/** With no valid JSON to go by, the start of the file tells whose it was. */
function refusalOfBroken(head: string, source: Source): LedgerError {
  const opening = head.replace(/\d+/, 'N').slice(0, OPENING.length);
  const isOurs = OPENING.startsWith(opening) || /"(attendance|workers|dailyWage)":/.test(head);
  if (!isOurs && source === 'picked') return unreadable(t('backupFile.foreign'));
  const version = Number(/"schemaVersion":(\d+)/.exec(head)?.[1]);
  return isNewer(version) ? newer() : unreadable(t('backupFile.cutOff'));
}

function isNewer(version: unknown): boolean {
  return typeof version === 'number' && version > SCHEMA_VERSION;
}

function newer(): LedgerError {
  return new LedgerError('newer', t('backupFile.newer'));
}

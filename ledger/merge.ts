import { valueOf } from './balance';
import { justAfter } from './context';
import { byCreation, compareText } from './order';
import {
  identityOf,
  isActiveSettlement,
  isOpening,
  isPeriodless,
  isSettlement,
  type Book,
  type LedgerRecord,
  type Line,
  type Settlement,
  type Worker,
} from './records';

export type MergedBook = Book & {
  /** Newer changes that lost to a lock. */
  setAside: Line[];
};

/** Returns the same book whichever side is which. A record that `mine` wins is the same object. */
export function mergeBooks(mine: Book, theirs: Book): MergedBook {
  const all = [...mine.records, ...theirs.records];
  const settlements = dedupe(all.filter(isSettlement), pickSettlement);
  const active = new Map(settlements.filter(isActiveSettlement).map((one) => [one.id, one]));
  const lockOf = ({ settlementId }: Line): Settlement | undefined =>
    settlementId ? active.get(settlementId) : undefined;

  const setAside: Line[] = [];
  const versions = all
    .filter((record): record is Line => !isSettlement(record))
    .map((line) =>
      line.settlementId && !lockOf(line) ? { ...line, settlementId: undefined } : line
    );
  const lines = dedupe(versions, (a, b) => {
    const newer = pickNewerLine(a, b);
    const winner = pickByLock(a, lockOf(a), b, lockOf(b)) ?? newer;
    if (winner !== newer && isChangeOf(winner, newer)) setAside.push(newer);
    return winner;
  });
  const records = [...withOneOpening(lines, setAside), ...settlements];
  return { worker: revived(pickNewer(mine.worker, theirs.worker), records), records, setAside };
}

/** True when both hold the same version of the worker and of every record. */
export function sameBook(a: Book, b: Book): boolean {
  if (a.records.length !== b.records.length || !sameFields(a.worker, b.worker)) return false;
  const versions = new Map(b.records.map((record) => [identityOf(record), record]));
  return a.records.every((record) => {
    const version = versions.get(identityOf(record));
    return version !== undefined && sameFields(record, version);
  });
}

export function sameFields<Kind extends LedgerRecord | Worker>(a: Kind, b: Kind): boolean {
  return firstDifference(a, b) === undefined;
}

/** An opening balance is one figure: once a part is locked, another phone's further parts go. */
function withOneOpening(lines: Line[], setAside: Line[]): Line[] {
  if (!lines.some((line) => isOpening(line) && line.settlementId)) return lines;
  return lines.map((line) => {
    if (!isOpening(line) || line.deleted || line.settlementId) return line;
    setAside.push(line);
    return { ...line, deleted: true, updatedAt: justAfter(line.updatedAt) };
  });
}

/** A deleted worker is back if another phone has a record that the delete did not take. */
function revived(worker: Worker, records: LedgerRecord[]): Worker {
  if (!worker.deleted || records.every(({ deleted }) => deleted)) return worker;
  return { ...worker, deleted: false, updatedAt: justAfter(worker.updatedAt) };
}

function dedupe<Kind extends LedgerRecord>(
  versions: Kind[],
  pick: (kept: Kind, other: Kind) => Kind
): Kind[] {
  const kept = new Map<string, Kind>();
  for (const version of versions) {
    const identity = identityOf(version);
    const rival = kept.get(identity);
    kept.set(identity, rival ? pick(rival, version) : version);
  }
  return [...kept.values()];
}

function pickSettlement(a: Settlement, b: Settlement): Settlement {
  if (a.deleted !== b.deleted) return a.deleted ? a : b;
  return pickByContent(a, b);
}

function pickByLock(
  a: Line,
  lockA: Settlement | undefined,
  b: Line,
  lockB: Settlement | undefined
): Line | undefined {
  if (lockA === lockB) return undefined;
  if (lockA && lockB) return byCreation(lockA, lockB) < 0 ? a : b;
  return lockA ? a : b;
}

/** The upgrade of a format 1 entry is no edit and keeps its stamp, so it has to win a tie. */
function pickNewerLine(a: Line, b: Line): Line {
  if (differByUpgrade(a, b)) return isPeriodless(a) ? a : b;
  return pickNewer(a, b);
}

function differByUpgrade(a: Line, b: Line): boolean {
  return a.updatedAt === b.updatedAt && isPeriodless(a) !== isPeriodless(b);
}

function isChangeOf(kept: Line, other: Line): boolean {
  if (differByUpgrade(kept, other)) return valueOf(kept) !== valueOf(other);
  return contentOf(kept) !== contentOf(other);
}

function pickNewer<Kind extends Line | Worker>(a: Kind, b: Kind): Kind {
  if (a.updatedAt !== b.updatedAt) return a.updatedAt > b.updatedAt ? a : b;
  return pickByContent(a, b);
}

/** The first field that differs, in alphabetical order, decides. Equals give `a`. */
function pickByContent<Kind extends LedgerRecord | Worker>(a: Kind, b: Kind): Kind {
  const deciding = firstDifference(a, b);
  if (deciding === undefined) return a;
  return compareText(String(a[deciding] ?? ''), String(b[deciding] ?? '')) >= 0 ? a : b;
}

function firstDifference<Kind extends object>(a: Kind, b: Kind): keyof Kind | undefined {
  let first: Extract<keyof Kind, string> | undefined;
  for (const field in { ...a, ...b }) {
    if (a[field] !== b[field] && (first === undefined || field < first)) first = field;
  }
  return first;
}

function contentOf(line: Line): string {
  const what =
    'status' in line ? [line.status, line.wageRate] : [line.type, line.amount, line.note];
  return JSON.stringify([line.date, line.deleted, what]);
}

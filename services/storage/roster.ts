import type { Worker } from '~/ledger/records';

import { keys } from './keys';
import type { PagedList } from './pages';

export type WorkerRow = [
  id: string,
  name: string,
  dailyWage: number,
  archived: number,
  deleted: number,
  createdAt: string,
  updatedAt: string,
  group?: string | null,
  phone?: string,
];

/** Every worker, duplicated in each worker's index, so that either can be rebuilt from the other. */
export const roster: PagedList<Worker, WorkerRow> = {
  keyOf: keys.rosterPage,
  encode: (workers) => workers.map(workerRow),
  decode: (rows) => rows.map(workerFrom),
};

export function workerRow(worker: Worker): WorkerRow {
  const { id, name, dailyWage, archived, deleted, createdAt, updatedAt, group, phone } = worker;
  const start = [id, name, dailyWage, +archived, +deleted, createdAt, updatedAt] as const;
  if (phone !== undefined) return [...start, group ?? null, phone];
  return group === undefined ? [...start] : [...start, group];
}

/** Also puts the fields in one order, so that equal ledgers give equal backups. */
export function workerFrom(row: WorkerRow): Worker {
  return {
    id: row[0],
    name: row[1],
    phone: row[8],
    dailyWage: row[2],
    group: row[7] ?? undefined,
    archived: row[3] === 1,
    createdAt: row[5],
    updatedAt: row[6],
    deleted: row[4] === 1,
  };
}

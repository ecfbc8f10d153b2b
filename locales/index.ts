import backup from './draft/backup.json';
import crew from './draft/crew.json';
import lead from './draft/lead.json';
import phone from './draft/phone.json';
import reports from './draft/reports.json';
import storage from './draft/storage.json';
import today from './draft/today.json';
import base from './en.json';

const en = { ...base, ...lead, ...phone, ...storage, ...backup, ...crew, ...today, ...reports };

export type TextKey = keyof typeof en;
type Stem<Key> = Key extends `${infer Start}.one` ? Start : never;
type Params = Record<string, string | number>;

export function t(key: TextKey, params?: Params): string {
  if (!params) return en[key];
  // One pass, so that braces in a worker's name are never read as another param.
  return en[key].replace(/\{(\w+)\}/g, (_, name: string) => String(params[name]));
}

/** Picks the sentence's `.one` or `.other` form and fills `{count}`. */
export function plural(stem: Stem<TextKey>, count: number, params?: Params): string {
  return t(`${stem}.${count === 1 ? 'one' : 'other'}`, { ...params, count });
}

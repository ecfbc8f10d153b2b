import { beforeEach, describe, expect, jest, test } from '@jest/globals';
import type * as Xlsx from 'xlsx';

import { ENTRY_TYPES } from '~/ledger/entryTypes';
import { LANGUAGES } from '~/locales';
import { addWorker } from '~/services/actions/workers';

import { expectNoEnglish, launch, setPhoneLanguage, tap } from './driver';
import { workedWeek } from './scenes';
import { lastShared, workbookRows } from './sharedFiles';

/** Ramu has every kind of entry, a settlement and a late advance. Sita came with a debt. */
async function everyKindOfLine() {
  const { phone, ramu } = await workedWeek();
  for (const type of ENTRY_TYPES) await phone.enter(ramu, 1000, { type, date: '2026-09-02' });
  await phone.mark(ramu, 'half', '2026-09-01');
  await phone.mark(ramu, 'absent', '2026-09-02');
  const settlement = await phone.settle(ramu, { to: '2026-09-04' });
  await phone.enter(ramu, 5000, { date: '2026-09-03' });
  const sita = await addWorker(phone.ledger, { name: 'Sita', dailyWage: 40_000 }, -90_000);
  await phone.mark(sita.id, 'present');
  return { phone, ramu, settlement };
}

function pageText() {
  const html = String(lastShared().content);
  return html.replace(/<head>.*?<\/head>|<.*?>|&#?\w+;/gs, ' ');
}

function workbookText() {
  const { read } = jest.requireActual<typeof Xlsx>('xlsx/dist/xlsx.mini.min');
  const sheets = read(lastShared().content, { type: 'array' }).SheetNames;
  return [sheets, sheets.map(workbookRows)].flat(3).join(' ');
}

describe.each(LANGUAGES.filter((language) => language !== 'en'))('in %s', (language) => {
  beforeEach(() => setPhoneLanguage(language));

  test.each([
    ['the report', '/reports', []],
    ['a statement', '/workers/:worker', ['Export']],
    ['a slip', '/workers/:worker/settlements/:settlement', ['Export']],
    ['the pay day sheet', '/pay-day', ['Export']],
  ])('%s holds no English', async (_, route, steps) => {
    const { phone, ramu, settlement } = await everyKindOfLine();
    await launch(phone, route.replace(':worker', ramu).replace(':settlement', settlement.id));
    await tap(...steps, 'PDF');
    expect(lastShared().content).toContain(`<html lang="${language}"`);
    expect(pageText()).toContain('Ramu');
    expectNoEnglish(pageText());
    await tap(...steps, 'Excel');
    expect(workbookText()).toContain('Ramu');
    expectNoEnglish(workbookText());
  });
});

import type { LedgerRecord } from '~/ledger/records';

import { decodeText } from './decoding';
import type { Disk } from './disk';
import { decodeOldPage } from './format1/values';
import { keys } from './keys';
import type { MonthLocation } from './monthCache';
import { fromRows } from './rows';

/**
 * The whole rows at the start of pages that are cut off. No checksum vouches for them, so only the
 * owner's word brings them in. A page that still parses gives none: any row may be the changed one.
 */
export async function readCutRecords(disk: Disk, places: MonthLocation[]): Promise<LedgerRecord[]> {
  const pages = places.flatMap((place) =>
    Array.from({ length: place.pages }, (_, page) => ({
      ...place,
      key: keys.monthPage(place.workerId, place.month, page),
    }))
  );
  const texts = await disk.readTexts(pages.map(({ key }) => key));
  return pages.flatMap(({ workerId, month }, at) => {
    const text = texts[at] ?? '';
    if (decodeText(text, JSON.parse) !== undefined) return [];
    for (let end = text.length; end > 0; end--) {
      if (text[end - 1] !== ']') continue;
      const start = text.slice(0, end);
      const records =
        decodeText(`${start}]]`, (page) => fromRows(JSON.parse(page)[1], workerId, month)) ??
        decodeText(`${start}]`, (page) => decodeOldPage(page, workerId, month));
      if (records) return records;
    }
    return [];
  });
}

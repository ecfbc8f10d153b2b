import { mkdirSync } from 'node:fs';
import { join } from 'node:path';

import { chromium } from '@playwright/test';

import { phoneWithHistory } from '~/tests/support/generatedLedger';

import { App, SATURDAY } from './app';
import { launchOptions, phoneScreen } from './chromium';
import { serve } from './serve';
import { tour } from './tour';

const FOLDER = 'test-results/screens';

/** Pictures every screen of the web build, with a made-up ledger. */
async function main() {
  const phone = await phoneWithHistory({ workers: 6, days: 20, settled: true }, SATURDAY, 3);
  const [, kamla, bhola, , gopi] = phone.ledger.getState().indexes.keys();
  await phone.mark(bhola, 'present');
  await phone.mark(gopi, 'half');
  await phone.enter(gopi, 20_000);
  await phone.enter(kamla, 300_000, { note: 'school fees' });

  const site = await serve('dist');
  const browser = await chromium.launch(launchOptions);
  try {
    const page = await browser.newPage({ ...phoneScreen, deviceScaleFactor: 1.5 });
    const app = new App(page, site.url);
    await app.open(phone);
    mkdirSync(FOLDER, { recursive: true });
    await tour(app, 'Bhola', async (screen) => {
      await page.waitForTimeout(400);
      await page.screenshot({ path: join(FOLDER, `${screen}.png`) });
    });
  } finally {
    await browser.close();
    site.close();
  }
}

void main();

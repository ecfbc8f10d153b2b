import type { Locator } from '@playwright/test';

import { saveProfile } from '~/services/actions/profile';
import { addWorker } from '~/services/actions/workers';
import { Phone } from '~/tests/support/phone';

import { expect, test } from './app';

const [ASLAM, KILN, DIRHAM] = ['اسلم', 'بھٹہ', 'د.إ'];

/** Each piece is drawn after the one before it: to its right, or on a later line. */
async function expectInOrder(line: Locator, pieces: string[]) {
  const drawn = await line.evaluate((element, wanted) => {
    const node = element.firstChild!;
    let from = 0;
    const boxes = wanted.map((piece) => {
      const range = document.createRange();
      const start = node.textContent!.indexOf(piece, from);
      from = start + piece.length;
      range.setStart(node, start);
      range.setEnd(node, from);
      const { left, top, bottom } = range.getClientRects()[0];
      return { piece, left, top, bottom };
    });
    const lineOrder = (a: (typeof boxes)[0], b: typeof a) =>
      Math.abs(a.top - b.top) > (a.bottom - a.top) / 2 ? a.top - b.top : a.left - b.left;
    return boxes.sort(lineOrder).map(({ piece }) => piece);
  }, pieces);
  expect(drawn).toEqual(pieces);
}

async function aslamOwes500() {
  const phone = await Phone.install();
  await saveProfile(phone.ledger, { businessName: KILN, currency: DIRHAM });
  const { id } = await addWorker(phone.ledger, { name: ASLAM, group: KILN, dailyWage: 30_000 }, 0);
  await phone.mark(id, 'present');
  await phone.enter(id, 80_000);
  await phone.mark(await phone.hire('Ramu'), 'present');
  return phone;
}

test('right-to-left names and symbols move nothing round them', async ({ app, page }) => {
  const leftOf = async (text: string) =>
    app.text(text).evaluate((element) => {
      const range = document.createRange();
      range.selectNodeContents(element);
      return range.getBoundingClientRect().left;
    });
  await app.open(await aslamOwes500());
  await app.sees(ASLAM);
  expect(await leftOf(ASLAM)).toBe(await leftOf('Ramu'));
  await expectInOrder(app.text(/^Owes/), ['Owes', DIRHAM, '500']);

  await app.text(ASLAM).click();
  await expectInOrder(app.text(/a day/), [DIRHAM, '300', 'a day', KILN]);
  await expectInOrder(app.text(/^−.*800/).first(), ['−', DIRHAM, '800']);
  await app.tap('Settle');
  await app.tap('Confirm');
  await expectInOrder(app.text(/^Settled: paid/), ['paid', DIRHAM, '0', 'to', ASLAM]);
  await expectInOrder(app.text(/ · 5 Sep 2026$/), [ASLAM, '5', 'Sep', '2026']);

  await app.tap('Export');
  await app.tap('PDF');
  const paper = await page.context().newPage();
  await paper.setContent((await page.locator('iframe').getAttribute('srcdoc'))!);
  await expectInOrder(paper.locator('h2'), [ASLAM, 'Settlement slip', '5 Sep 2026']);
  await expectInOrder(paper.getByText(/^Amounts /), ['Amounts', DIRHAM, 'minus']);
  await expectInOrder(paper.getByText(/−.*800/).first(), ['−', DIRHAM, '800']);
  await expectInOrder(paper.getByText(/Owes/).first(), ['Owes', DIRHAM, '500']);
});

test.describe('on a phone set to Gujarati', () => {
  test.use({ locale: 'gu-IN' });

  test('the page declares its language, and keeps a choice', async ({ app, page }) => {
    await app.open();
    await app.field('ધંધાનું નામ').fill('Rao Bricks');
    await expect(page.locator('html')).toHaveAttribute('lang', 'gu');
    await app.tap('हिन्दी');
    await expect(app.field('कारोबार का नाम')).toHaveValue('Rao Bricks');
    await page.reload();
    await app.sees('कारोबार का नाम (ज़रूरी नहीं)');
    await expect(page.locator('html')).toHaveAttribute('lang', 'hi');
  });
});

import type { Locator, Page } from '@playwright/test';

import { Phone } from '~/tests/support/phone';

import { expect, test } from './app';

test.use({ hasTouch: true, viewport: { width: 320, height: 320 } });

/** A finger drawn upwards from this element. */
async function dragUp(page: Page, from: Locator) {
  await from.click({ trial: true });
  const { x, y } = (await from.boundingBox())!;
  const touch = await page.context().newCDPSession(page);
  const at = (lift: number) => [{ x: x + 10, y: y + 10 - lift }];
  await touch.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: at(0) });
  for (let lift = 10; lift <= 120; lift += 10)
    await touch.send('Input.dispatchTouchEvent', { type: 'touchMove', touchPoints: at(lift) });
  await touch.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
}

for (const [name, way, row] of [
  ['worker picker', ['Reports', 'All workers'], 'Worker 3'],
  ['entry form', ['Worker 1: Advance'], '₹100'],
] as const) {
  test(`the ${name} scrolls under a finger`, async ({ app }) => {
    const phone = await Phone.install();
    for (let count = 1; count < 10; count++) await phone.hire(`Worker ${count}`);
    await app.open(phone);
    for (const control of way) await app.tap(control);
    const target = app.control(row);
    await target.click({ trial: true });
    const top = async () => (await target.boundingBox())!.y;
    const before = await top();
    await dragUp(app.page, target);
    await expect.poll(top).toBeLessThan(before - 20);
  });
}

test('a sheet fits a window that has shrunk since the last one', async ({ app }) => {
  const phone = await Phone.install();
  await phone.hire('Ramu');
  await app.page.setViewportSize({ width: 360, height: 740 });
  await app.open(phone);
  await app.tap('Ramu: Advance');
  await app.tap('Cancel');
  await app.sheetCloses();
  await app.page.setViewportSize({ width: 320, height: 568 });
  await app.tap('Ramu: Advance');
  await expect(app.control('Save')).toBeInViewport({ ratio: 1 });
});

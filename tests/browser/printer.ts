import { execFileSync } from 'node:child_process';

import { expect, type Page } from '@playwright/test';

/** Prints on A4, and reads each page's text back. */
export async function printPages(page: Page, html: string, path: string) {
  await page.setContent(html);
  await page.pdf({ path, preferCSSPageSize: true });
  expect(execFileSync('pdfinfo', [path]).toString()).toContain('(A4)');
  const pages = execFileSync('pdftotext', ['-layout', path, '-']).toString().split('\f');
  return pages.slice(0, -1).map((text) => text.replace(/ +/g, ' '));
}

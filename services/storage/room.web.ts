import { t } from '~/locales';

// Four fifths of a browser's 5 million, which leaves a crew about five months.
const WARN_AT_CHARACTERS = 4_000_000;

export function isNearlyFull(): boolean {
  let used = 0;
  for (const [key, text] of Object.entries<string>(localStorage)) used += key.length + text.length;
  return used >= WARN_AT_CHARACTERS;
}

export function writeFailureText(): string {
  return t('failure.writeInBrowser');
}

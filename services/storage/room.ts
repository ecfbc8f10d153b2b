import { t } from '~/locales';

/** Only a browser has a limit of its own that a ledger can reach. */
export function isNearlyFull(): boolean {
  return false;
}

export function writeFailureText(): string {
  return t('failure.write');
}

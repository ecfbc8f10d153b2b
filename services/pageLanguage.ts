import type { Language } from '~/locales';

/** Only a web page declares its language. */
export function setPageLanguage(_language: Language): void {}

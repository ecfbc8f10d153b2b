import type { Language } from '~/locales';

/** Screen readers choose their voice by it. */
export function setPageLanguage(language: Language): void {
  document.documentElement.lang = language;
}

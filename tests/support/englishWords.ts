/** Names of products and units, the word that the owner must type, and the language's own name. */
const SAME_IN_EVERY_LANGUAGE = ['PDF', 'Excel', 'Google', 'Drive', 'MB', 'DELETE', 'English'];

const latinWords = (text: string) => text.match(/[A-Za-z]+/g) ?? [];

/** The words in Latin letters that the owner did not write. */
export function englishWords(text: string, ownersText = ''): string[] {
  const allowed = new Set([...SAME_IN_EVERY_LANGUAGE, ...latinWords(ownersText)]);
  return [...new Set(latinWords(text))].filter((word) => !allowed.has(word));
}

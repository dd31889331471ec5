/** The languages that the data names things in, by the script that they are written in. */
export const SCRIPTS = {
  latin: ['en', 'es', 'fr', 'it', 'de', 'pt', 'nl', 'sv', 'pl', 'cs', 'tr', 'vi', 'id', 'ms'],
  cyrillic: ['ru', 'uk', 'bg'],
  greek: ['el'],
  arabic: ['ar'],
  hebrew: ['he'],
  devanagari: ['hi'],
  thai: ['th'],
  han: ['zh', 'ja'],
  hangul: ['ko'],
};

/** Scripts in which a space does not reliably end a word. Kana counts as han. */
export const UNSPACED = new Set(['thai', 'han', 'hangul']);

export const LANGUAGES = Object.values(SCRIPTS).flat();

/** Names are kept in simplified Chinese; this tag holds the words that differ in traditional. */
export const TRADITIONAL = 'zh-Hant';

/** The language of a BCP-47 tag ("pt-BR" gives "pt"), or undefined when it is none of ours. */
export function languageOf(tag) {
  const [language] = (tag ?? '').toLowerCase().split(/[-_]/);
  return LANGUAGES.includes(language) ? language : undefined;
}

/** "Wings", but not "bass" or "hummus". */
export const ENGLISH_PLURAL = /[^su]s$/;

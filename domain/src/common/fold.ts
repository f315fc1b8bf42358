/** Letters that Unicode does not spell as a plain letter and an accent, or that are typed alike. */
const PLAIN_LETTERS: Record<string, string> = {
  ı: 'i',
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ð: 'd',
  ħ: 'h',
  þ: 'th',
  ς: 'σ',
  '\u0671': '\u0627', // alef wasla, as alef
  '\u0629': '\u0647', // teh marbuta, as heh
  '\u0649': '\u064a', // alef maksura, as yeh
  '\u06cc': '\u064a', // the Persian yeh
  '\u06a9': '\u0643', // the Persian kaf
};
const SPECIAL_LETTER = new RegExp(`[${Object.keys(PLAIN_LETTERS).join('')}]`, 'g');

// Latin, Greek and Cyrillic accents, Hebrew and Arabic vowel points, and Arabic's hamza and stretching
// stroke. Other scripts' marks are parts of their letters.
const ACCENTS = /[\u0300-\u036f\u0591-\u05bd\u0640\u064b-\u0655\u0670]/g;

/**
 * Text as a search compares it: with no case, accents, apostrophes, invisible marks or extra spaces.
 * A change here needs a migration that sets the stored `search` columns to null.
 */
export function fold(text: string): string {
  return (
    text
      .normalize('NFKD')
      // An acute accent typed as an apostrophe has just become a space and a mark.
      .replace(/['‘’ʻʼ`]| \u0301/g, '')
      .toLowerCase()
      .replace(ACCENTS, '')
      .replace(/\p{Cf}/gu, '')
      .replace(SPECIAL_LETTER, (letter) => PLAIN_LETTERS[letter] ?? letter)
      .replace(/\s+/g, ' ')
      .trim()
  );
}

/** A serial or tracking number, whatever its case and however it is broken into groups. */
export function foldCode(code: string): string {
  return fold(code).replace(/[\s\p{Pd}./:]/gu, '');
}

/** Whether every word of the search occurs in the text, in any order. */
export function matchesSearch(text: string, search: string): boolean {
  const folded = fold(text);
  return fold(search)
    .split(' ')
    .every((word) => folded.includes(word));
}

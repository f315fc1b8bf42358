export const A5_MM = { width: 148, height: 210 };

function a5In(unitsPerInch: number): { width: number; height: number } {
  const convert = (mm: number): number => Math.round((mm / 25.4) * unitsPerInch);
  return { width: convert(A5_MM.width), height: convert(A5_MM.height) };
}

export const A5_POINTS = a5In(72);
export const A5_CSS_PIXELS = a5In(96);

/** What an ordinary slip leaves for its terms, in a wide font. The slip's browser test checks both. */
export const TERMS_ROOM = { lines: 10, charactersInLine: 88 };

/** An estimate, since the font is the printing device's. */
export function linesOfTerms(terms: string): number {
  const linesOf = (paragraph: string): number =>
    Math.ceil(paragraph.length / TERMS_ROOM.charactersInLine) || 1;
  return terms
    .trim()
    .split('\n')
    .reduce((sum, paragraph) => sum + linesOf(paragraph), 0);
}

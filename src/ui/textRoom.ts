// Slightly generous estimates, so that words can be laid out before they are measured.

export function textWidth(text: string, fontSize: number): number {
  const count = (pattern: RegExp) => text.match(pattern)?.length ?? 0;
  const ems =
    0.57 * text.length +
    0.45 * count(/[○\u2E80-\uFFEF]/g) +
    0.36 * count(/[MWmw↑]/g) +
    0.1 * count(/[\dA-LN-VX-Z−]/g) -
    0.26 * count(/[ .,:·'’ilftr]/g);
  return ems * fontSize;
}

// What a line does not break: a number with its unit, a word, or one Chinese character.
const UNBREAKABLE = /(?:\d[\d.:]* [^ ]{1,2}(?![a-z])|[^ \u2E80-\uFFEF]+|.) ?/g;

/** The lines that `text` takes when it wraps at `width`. */
export function lineCount(text: string, fontSize: number, width: number): number {
  let [lines, used] = [1, 0];
  for (const word of text.match(UNBREAKABLE) ?? []) {
    if (used > 0 && used + textWidth(word.trimEnd(), fontSize) > width)
      [lines, used] = [lines + 1, 0];
    used += textWidth(word, fontSize);
  }
  return lines;
}

/** The longest row of words, at the usual text size. */
const WIDEST_ROW = 310;

/** More than 1 on a narrow phone or with large text, where wrapping also wastes some of each line. */
export function linesPerRow({ width, textScale }: { width: number; textScale: number }): number {
  const lines = (WIDEST_ROW * textScale) / width;
  return lines <= 1 ? 1 : Math.ceil(1.2 * lines);
}

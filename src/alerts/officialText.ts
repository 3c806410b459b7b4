// So that a screen reader set to Chinese changes voice: the first for the web, the second for iOS.
export const IN_ENGLISH = { lang: 'en', accessibilityLanguage: 'en', selectable: true };

const BULLET = /^[*-] /;
const COLUMNS = /\S {3,}\S/;

// A bullet, a heading that ends in dots, and a table's row each keep their own line.
const breaksBetween = (above: string, below: string): boolean =>
  BULLET.test(below) || above.endsWith('...') || COLUMNS.test(above) || COLUMNS.test(below);

function rejoin(paragraph: string): string {
  const lines = paragraph.split('\n').map((line) => line.trim());
  return lines.reduce(
    (text, line, index) => text + (breaksBetween(lines[index - 1]!, line) ? '\n' : ' ') + line,
  );
}

/** The weather service wraps its text for teletypes. This undoes that, and changes no word. */
export const paragraphsOf = (text: string): string[] =>
  text
    .split(/\n\s*\n/)
    .map((paragraph) => rejoin(paragraph.trim()))
    .filter(Boolean);

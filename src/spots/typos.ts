/** A shorter word is one slip from too many others. */
const SHORTEST_WITH_TYPO = 4;

/** Whether one letter is wrong, missing or extra, or two are swapped. */
export function isTypoOf(typed: string, word: string): boolean {
  if (typed.length < SHORTEST_WITH_TYPO) return false;
  let at = 0;
  while (at < typed.length && typed[at] === word[at]) at++;
  const [a, b] = [typed.slice(at), word.slice(at)];
  return (
    a.slice(1) === b.slice(1) ||
    a === b.slice(1) ||
    a.slice(1) === b ||
    a.charAt(1) + a.charAt(0) + a.slice(2) === b
  );
}

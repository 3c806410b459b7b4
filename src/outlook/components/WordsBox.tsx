/** Holds words that change with the cursor. */
export { Box as WordsBox } from '@/ui/elements/Box';

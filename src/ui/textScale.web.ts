import { proxy } from 'valtio';

import { useSelected } from '@/platform/useSelected';

const USUAL_ROOT_PX = 16;

/** In rem, so that the browser's text size setting applies. */
export const scalablePoints = (points: number): string => `${points / USUAL_ROOT_PX}rem`;

// A hidden box 1 rem wide tells of changes without a style read in every render.
const ruler = document.body.appendChild(document.createElement('div'));
ruler.style.cssText = 'position:fixed;visibility:hidden;width:1rem;height:1px';
const root = proxy({ px: ruler.offsetWidth });
new ResizeObserver(() => (root.px = ruler.offsetWidth)).observe(ruler);

export const useTextScale = (): number => useSelected(root, ({ px }) => px / USUAL_ROOT_PX);

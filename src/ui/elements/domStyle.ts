import type { CSSProperties } from 'react';
import { StyleSheet } from 'react-native';

type DomStyle = [className: string, inline: CSSProperties | undefined];
type Combination = { resolved?: DomStyle; next: WeakMap<object, Combination> };

// On the web, `StyleSheet` is also the function that turns styles into classes.
const resolve = StyleSheet as unknown as (styles: unknown[]) => DomStyle;

const noStyles: Combination = { next: new WeakMap() };

function combine(before: Combination, style: unknown): Combination {
  if (!style) return before;
  if (Array.isArray(style)) return style.reduce(combine, before);
  let after = before.next.get(style);
  if (!after) before.next.set(style, (after = { next: new WeakMap() }));
  return after;
}

/** For the web alone. Each combination of styles is resolved once. */
export const domStyle = (styles: unknown[]): DomStyle =>
  (combine(noStyles, styles).resolved ??= resolve(styles));

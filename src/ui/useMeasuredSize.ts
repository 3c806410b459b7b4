import { useState } from 'react';
import type { LayoutChangeEvent } from 'react-native';

export type Size = { width: number; height: number };

/** A view's size, null until it is laid out, and the `onLayout` that measures it. */
export function useMeasuredSize(): [Size | null, (event: LayoutChangeEvent) => void] {
  const [size, setSize] = useState<Size | null>(null);
  // A browser reports a height of zero while a view is hidden.
  return [size, ({ nativeEvent: { layout } }) => layout.height > 0 && setSize(layout)];
}

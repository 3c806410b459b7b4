import { useEffect, useRef, useState } from 'react';
import type { FlatList } from 'react-native';

const RETRY_AFTER_MS = 80;
const MAX_TRIES = 40;

/** Props for a FlatList that keep the item at `index` in view, whatever the items' sizes. */
export function useRevealedItem<Item>(index: number) {
  const ref = useRef<FlatList<Item>>(null);
  const [tries, setTries] = useState(0);

  useEffect(() => {
    if (index < 0 || tries > MAX_TRIES) return;
    const reveal = () => ref.current?.scrollToIndex({ index, viewPosition: 0.5, animated: false });
    const timer = setTimeout(reveal, RETRY_AFTER_MS);
    return () => clearTimeout(timer);
  }, [index, tries]);

  // A far item is measured only once the list has been scrolled near it.
  function onScrollToIndexFailed({ averageItemLength }: { averageItemLength: number }) {
    ref.current?.scrollToOffset({ offset: averageItemLength * index, animated: false });
    setTries((count) => count + 1);
  }

  return { ref, onScrollToIndexFailed };
}

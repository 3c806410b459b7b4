import { useEffect, useState, type ComponentType } from 'react';
import { StyleSheet, View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import type { DrawingProps } from '@/map/hooks/useMarks';
import { mapMessages } from '@/map/locales/mapMessages';
import { Button } from '@/ui/Button';
import { EmptyState } from '@/ui/EmptyState';
import { SPACE } from '@/ui/theme';

type Chunk = { LeafletMap: ComponentType<DrawingProps> } | 'loading' | 'failed';

/** Loads Leaflet and the coast on first use. Not with `lazy`, whose failure would take the app down. */
export function MapDrawing(props: DrawingProps) {
  const t = useMessages(mapMessages);
  const [chunk, setChunk] = useState<Chunk>('loading');

  useEffect(() => {
    if (chunk !== 'loading') return;
    import('@/map/leaflet/LeafletMap').then(setChunk, () => setChunk('failed'));
  }, [chunk]);

  if (typeof chunk === 'object') return <chunk.LeafletMap {...props} />;
  if (chunk === 'loading' || props.covered) return null;
  return (
    <View style={styles.failed}>
      <EmptyState icon="offline" title={t('notLoaded')} text={t('notLoadedText')}>
        <Button label={t('tryAgain')} onPress={() => setChunk('loading')} />
      </EmptyState>
    </View>
  );
}

const styles = StyleSheet.create({
  failed: { alignSelf: 'center', maxWidth: 360, marginTop: 80, padding: SPACE.l },
});

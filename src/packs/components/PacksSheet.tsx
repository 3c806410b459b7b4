import { findSpot } from '@marine/core/catalogue/spots';
import { useEffect } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { useSnapshot } from 'valtio';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { PackRow } from '@/packs/components/PackRow';
import { packMessages } from '@/packs/locales/packMessages';
import { packIndex, packStatus } from '@/packs/packIndex';
import { checkPacks } from '@/packs/packFiles';
import { sizeText } from '@/packs/packWords';
import { useNow } from '@/platform/clock';
import { useSpotNamer } from '@/spots/spotWords';
import { Button } from '@/ui/Button';
import { EmptyState } from '@/ui/EmptyState';
import { Footnote } from '@/ui/Group';
import { Sheet, useSheetContentStyle } from '@/ui/sheet/Sheet';
import { closeSheets } from '@/ui/sheet/sheetNavigation';
import { SPACE } from '@/ui/theme';

const ROWS_ON_A_SCREEN = 8;

export function PacksSheet() {
  const t = useMessages(packMessages);
  const format = useFormat();
  const nameOf = useSpotNamer();
  const contentStyle = useSheetContentStyle();
  const zoneLabel = format.zoneLabel(useNow());
  const { packs } = useSnapshot(packIndex);
  const { lost } = useSnapshot(packStatus);
  useEffect(() => void checkPacks(), []);

  if (packs.length === 0) {
    return (
      <Sheet title={t('title')}>
        <EmptyState icon="download" title={t('none')} text={t('howToSave')}>
          <Button label={t('showMap')} onPress={closeSheets} />
        </EmptyState>
      </Sheet>
    );
  }

  const bytes = packs.reduce((sum, pack) => sum + (lost[pack.spotId] ? 0 : pack.sizeBytes), 0);
  const storage = t('storage', { count: packs.length, size: sizeText(bytes, format) });
  return (
    <Sheet
      title={t('title')}
      subtitle={zoneLabel ? `${storage} · ${zoneLabel}` : storage}
      ownScrolling
    >
      <FlatList
        testID="packs"
        data={packs}
        keyExtractor={(pack) => pack.id}
        initialNumToRender={ROWS_ON_A_SCREEN}
        windowSize={5}
        contentContainerStyle={[contentStyle, styles.list]}
        renderItem={({ item }) => {
          const pin = findSpot(item.spotId);
          return pin ? <PackRow pack={item} pin={pin} name={nameOf(pin)} /> : null;
        }}
        ListFooterComponent={<Footnote>{t('mayDiffer')}</Footnote>}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({ list: { gap: SPACE.s } });

import { findSpot } from '@marine/core/catalogue/spots';
import { useEffect, useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { useSnapshot } from 'valtio';

import { MOST_RECENT_COPIES, recentCopiesBytes } from '@/forecast/savedCopies';
import { dotted, useFormat } from '@/i18n/format';
import { PackRow, type OpenTrip } from '@/packs/components/PackRow';
import { packMessages } from '@/packs/locales/packMessages';
import { bytesOf } from '@/packs/packContents';
import { packIndex, packKey, packStatus } from '@/packs/packIndex';
import { checkPacks } from '@/packs/packFiles';
import { sizeText } from '@/packs/packWords';
import { useNow } from '@/platform/clock';
import { reportStorageProblem } from '@/platform/storageProblems';
import { usePlainSnapshot } from '@/platform/useSelected';
import { savedSpotsState } from '@/spots/savedSpots';
import { useSpotNamer } from '@/spots/spotWords';
import { hasHiddenEnd } from '@/spots/tripEnds';
import { Button } from '@/ui/Button';
import { EmptyState } from '@/ui/EmptyState';
import { Footnote } from '@/ui/Group';
import { Sheet, useSheetContentStyle } from '@/ui/sheet/Sheet';
import { closeSheets } from '@/ui/sheet/sheetNavigation';
import { SPACE } from '@/ui/theme';

const ROWS_ON_A_SCREEN = 8;

export function PacksSheet({ onOpenTrip }: { onOpenTrip: OpenTrip }) {
  const format = useFormat();
  const t = packMessages[format.language];
  const nameOf = useSpotNamer();
  const contentStyle = useSheetContentStyle();
  const zoneLabel = format.zoneLabel(useNow());
  const all = useSnapshot(packIndex).packs;
  const savedSpots = usePlainSnapshot(savedSpotsState);
  const packs = all.filter((pack) => !hasHiddenEnd(pack, savedSpots));
  const { lost } = useSnapshot(packStatus);
  const [recentBytes, setRecentBytes] = useState(0);
  useEffect(() => {
    checkPacks();
    recentCopiesBytes().then(setRecentBytes, () => reportStorageProblem('unreadable'));
  }, []);

  const bytes = recentBytes + bytesOf(all.filter((pack) => !lost[packKey(pack)]));
  const storage = t('storage', { count: packs.length, size: sizeText(bytes, format) });
  const recentNote = recentBytes > 0 && (
    <Footnote>
      {t('recentCopies', { size: sizeText(recentBytes, format), most: MOST_RECENT_COPIES })}
    </Footnote>
  );

  if (packs.length === 0) {
    return (
      <Sheet title={t('title')} subtitle={bytes > 0 ? storage : undefined}>
        <EmptyState icon="download" title={t('none')} text={t('howToSave')}>
          <Button label={t('showMap')} onPress={closeSheets} />
        </EmptyState>
        {recentNote}
      </Sheet>
    );
  }

  return (
    <Sheet title={t('title')} subtitle={dotted(storage, zoneLabel)} ownScrolling>
      <FlatList
        testID="packs"
        data={packs}
        keyExtractor={(pack) => pack.id}
        initialNumToRender={ROWS_ON_A_SCREEN}
        windowSize={5}
        contentContainerStyle={[contentStyle, styles.list]}
        renderItem={({ item }) => {
          const pin = findSpot(item.spotId);
          return pin ? (
            <PackRow pack={item} pin={pin} title={nameOf(pin)} onOpenTrip={onOpenTrip} />
          ) : null;
        }}
        ListFooterComponent={
          <View style={styles.list}>
            <Footnote>{t('mayDiffer')}</Footnote>
            {recentNote}
          </View>
        }
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({ list: { gap: SPACE.s } });

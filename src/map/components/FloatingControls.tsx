import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useMessages } from '@/i18n/messages';
import { stepZoom } from '@/map/camera';
import { CoastCredit } from '@/map/components/CoastCredit';
import { FilterBar } from '@/map/components/FilterBar';
import { LocateButton } from '@/map/components/LocateButton';
import { LongPressHint } from '@/map/components/LongPressHint';
import { drawsOwnCoast } from '@/map/drawingKind';
import { mapMessages } from '@/map/locales/mapMessages';
import { openSpot } from '@/map/mapActions';
import { SpotSwitcher } from '@/spots/components/SpotSwitcher';
import { RoundButton } from '@/ui/RoundButton';
import { openOverMap } from '@/ui/sheet/sheetNavigation';
import { SPACE } from '@/ui/theme';

/** Keeps the controls off the credit, which on a phone is Google's or Apple's logo. */
const CREDIT_HEIGHT = 32;

const openMenu = () => openOverMap('/menu');
const openPlaces = () => openOverMap('/places');

/**
 * The coast runs from top left to bottom right, so the buttons take the other two corners.
 * `hiddenWidth` is how much of the left edge the sheet stands over.
 */
export function FloatingControls({ hiddenWidth }: { hiddenWidth: number }) {
  const t = useMessages(mapMessages);
  const { top, bottom, left, right } = useSafeAreaInsets();
  const ownCoast = drawsOwnCoast();
  return (
    <View style={[styles.layer, { top, bottom, right, left: Math.max(left, hiddenWidth) }]}>
      <View style={styles.switcher}>
        <SpotSwitcher floating onPick={openSpot} />
      </View>
      <View style={styles.between}>
        <View style={styles.topRight}>
          <LongPressHint />
          <View style={styles.column}>
            <RoundButton floating icon="menu" label={t('menu')} onPress={openMenu} />
            {ownCoast && (
              <>
                <RoundButton floating icon="add" label={t('closer')} onPress={() => stepZoom(1)} />
                <RoundButton
                  floating
                  icon="minus"
                  label={t('farther')}
                  onPress={() => stepZoom(-1)}
                />
              </>
            )}
          </View>
        </View>
        <View style={[styles.column, styles.bottomLeft]}>
          <LocateButton />
          <RoundButton floating icon="search" label={t('find')} onPress={openPlaces} />
        </View>
      </View>
      <FilterBar />
      <View style={styles.credit}>{ownCoast && <CoastCredit />}</View>
    </View>
  );
}

const SEE_THROUGH = { pointerEvents: 'box-none' } as const;

const styles = StyleSheet.create({
  layer: { ...SEE_THROUGH, position: 'absolute', paddingTop: SPACE.s },
  switcher: { ...SEE_THROUGH, flexDirection: 'row' },
  between: {
    ...SEE_THROUGH,
    flex: 1,
    paddingHorizontal: SPACE.m,
    paddingTop: SPACE.xs,
  },
  topRight: {
    ...SEE_THROUGH,
    flexDirection: 'row',
    justifyContent: 'flex-end',
    alignItems: 'flex-start',
    gap: SPACE.s,
  },
  column: { ...SEE_THROUGH, gap: SPACE.s },
  bottomLeft: { position: 'absolute', left: SPACE.m, bottom: SPACE.m },
  credit: { ...SEE_THROUGH, height: CREDIT_HEIGHT, alignItems: 'center', justifyContent: 'center' },
});

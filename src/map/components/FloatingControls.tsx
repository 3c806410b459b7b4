import { type ComponentProps } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useMessages } from '@/i18n/messages';
import { stepZoom } from '@/map/camera';
import { WeekBar } from '@/map/components/WeekBar';
import { drawsOwnCoast } from '@/map/drawingKind';
import { mapMessages } from '@/map/locales/mapMessages';
import { askAndCentreOnUser, useUserPosition } from '@/map/location';
import { openSpot } from '@/map/mapActions';
import { dismissHint, PIN_KINDS, setFilter, useMapChoices } from '@/map/mapChoices';
import { CREDIT_LINKS } from '@/safety/creditLinks';
import { KindDisc } from '@/spots/components/KindDisc';
import { openLink } from '@/ui/ExternalLink';
import { FloatingSurface } from '@/ui/FloatingSurface';
import { RoundButton } from '@/ui/RoundButton';
import { openOverMap } from '@/ui/sheet/sheetNavigation';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { RADIUS, ROW, SPACE, useColors, WRAP } from '@/ui/theme';
import { hideRefusal, showRefusal } from '@/ui/toast';
import { useBusy } from '@/ui/useBusy';
import { SpotSwitcher } from '@/verdict/components/SpotSwitcher';

const BUTTON_SIZE = 50;
/** Keeps the controls off the credit, which on a phone is Google's or Apple's logo. */
const CREDIT_HEIGHT = 32;

/**
 * The coast runs from top left to bottom right, so the buttons take the other two corners.
 * `hidden` is what the sheet covers. Above a half sheet, most controls hide to leave room for pins.
 */
export function FloatingControls({ hidden }: { hidden: { left: number; bottom: number } }) {
  const t = useMessages(mapMessages);
  const { top, right, ...insets } = useSafeAreaInsets();
  const left = Math.max(insets.left, hidden.left);
  const bottom = Math.max(insets.bottom, hidden.bottom);
  const fullMap = hidden.bottom === 0;
  const ownCoast = drawsOwnCoast();
  return (
    <View style={[styles.layer, { top, bottom, right, left }]}>
      <View style={styles.switcher}>{fullMap && <SpotSwitcher floating onPick={openSpot} />}</View>
      <View style={styles.between}>
        <View style={styles.topRight}>
          {fullMap && <LongPressHint />}
          <View style={styles.column}>
            <MapButton icon="menu" label={t('menu')} onPress={() => openOverMap('/menu')} />
            {ownCoast && (
              <>
                <MapButton repeatable icon="add" label={t('closer')} onPress={() => stepZoom(1)} />
                <MapButton
                  repeatable
                  icon="minus"
                  label={t('farther')}
                  onPress={() => stepZoom(-1)}
                />
              </>
            )}
          </View>
        </View>
        {fullMap && (
          <View style={[styles.column, styles.bottomLeft]}>
            <LocateButton />
            <MapButton icon="search" label={t('find')} onPress={() => openOverMap('/places')} />
          </View>
        )}
      </View>
      {fullMap && <FilterBar />}
      {fullMap && hidden.left === 0 && <WeekBar />}
      <View style={styles.foot}>{ownCoast && <CoastCredit />}</View>
    </View>
  );
}

function MapButton(props: ComponentProps<typeof RoundButton>) {
  return (
    <FloatingSurface style={styles.pill}>
      <RoundButton {...props} iconSize={24} style={[styles.button, styles.clear]} />
    </FloatingSurface>
  );
}

function LocateButton() {
  const t = useMessages(mapMessages);
  const color = useUserPosition() ? 'accent' : 'text';
  const [busy, locate] = useBusy(async () => {
    hideRefusal();
    const outcome = await askAndCentreOnUser();
    if (outcome !== 'centred') showRefusal(t(outcome));
  });
  const press = busy ? undefined : locate;
  return <MapButton icon="locate" color={color} label={t('locate')} busy={busy} onPress={press} />;
}

/** Shown until it is closed or followed. */
function LongPressHint() {
  const t = useMessages(mapMessages);
  if (useMapChoices().hintSeen) return null;
  return (
    <FloatingSurface style={styles.hint}>
      <Text style={styles.hintWords}>{t('hint')}</Text>
      <RoundButton
        icon="close"
        color="muted"
        label={t('hideHint')}
        onPress={dismissHint}
        style={styles.clear}
      />
    </FloatingSurface>
  );
}

/** The three filters, which are also the key to the pins. */
function FilterBar() {
  const t = useMessages(mapMessages);
  const shown = useMapChoices();
  return (
    <FloatingSurface role="group" aria-label={t('filters')} style={[styles.pill, styles.filters]}>
      {PIN_KINDS.map((kind) => (
        <Tappable
          key={kind}
          repeatable
          role="checkbox"
          aria-checked={shown[kind]}
          onPress={() => setFilter(kind, !shown[kind])}
          style={styles.filter}
        >
          <KindDisc kind={kind} size={26} hollow={!shown[kind]} />
          <Text variant="label" color={shown[kind] ? 'text' : 'muted'}>
            {t(kind)}
          </Text>
        </Tappable>
      ))}
    </FloatingSurface>
  );
}

function CoastCredit() {
  const t = useMessages(mapMessages);
  const backgroundColor = `${useColors().card}D9`;
  return (
    <Pressable role="link" onPress={() => openLink(CREDIT_LINKS.osm)}>
      <Text
        variant="axis"
        color="muted"
        allowFontScaling={false}
        style={[styles.credit, { backgroundColor }]}
      >
        {t('credit')}
      </Text>
    </Pressable>
  );
}

const PASS_TOUCHES = { pointerEvents: 'box-none' } as const;

const styles = StyleSheet.create({
  layer: { ...PASS_TOUCHES, position: 'absolute', paddingTop: SPACE.s },
  switcher: { ...PASS_TOUCHES, flexDirection: 'row' },
  between: { ...PASS_TOUCHES, flex: 1, paddingHorizontal: SPACE.m, paddingTop: SPACE.xs },
  topRight: {
    ...PASS_TOUCHES,
    flexDirection: 'row',
    justifyContent: 'flex-end',
    alignItems: 'flex-start',
    gap: SPACE.s,
  },
  column: { ...PASS_TOUCHES, gap: SPACE.s },
  bottomLeft: { position: 'absolute', left: SPACE.m, bottom: SPACE.m },
  pill: { borderRadius: BUTTON_SIZE / 2 },
  button: { width: BUTTON_SIZE, height: BUTTON_SIZE },
  clear: { backgroundColor: 'transparent' },
  hint: {
    ...ROW,
    flexShrink: 1,
    maxWidth: 256,
    paddingLeft: SPACE.m,
    paddingVertical: 3,
    borderRadius: RADIUS.card,
  },
  hintWords: { flexShrink: 1 },
  filters: {
    ...WRAP,
    alignSelf: 'center',
    justifyContent: 'center',
    maxWidth: '98%',
    paddingHorizontal: SPACE.xs,
    paddingVertical: 3,
  },
  filter: { ...ROW, gap: 5, paddingHorizontal: 7 },
  foot: { ...PASS_TOUCHES, height: CREDIT_HEIGHT, alignItems: 'center', justifyContent: 'center' },
  // It keeps its size under large text, which would take the room from the map.
  credit: { fontSize: 13, lineHeight: 18, paddingHorizontal: SPACE.s, borderRadius: 9 },
});

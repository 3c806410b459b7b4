import { router, usePathname } from 'expo-router';
import { useEffect, useRef, useState } from 'react';
import { Image, StyleSheet, View, type ScrollView } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { askAndCentreOnUser, type LocationOutcome } from '@/map/location';
import { useAnnouncement } from '@/platform/useAnnouncement';
import { changePreferences, preferences } from '@/preferences/preferences';
import { AcceptSafetyButton, SafetyNotice } from '@/safety/components/SafetyGate';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { BoatStep } from '@/setup/components/BoatStep';
import { PreferenceControls } from '@/setup/components/PreferenceControls';
import { setupMessages } from '@/setup/locales/setupMessages';
import { Button } from '@/ui/Button';
import { EmptyState } from '@/ui/EmptyState';
import { uiMessages } from '@/ui/locales/uiMessages';
import { Notice } from '@/ui/Notice';
import { Sheet } from '@/ui/sheet/Sheet';
import { closeSheets } from '@/ui/sheet/sheetNavigation';
import { ignoreSecondTap } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { RADIUS, ROW, SPACE, themedStyles, WRAP } from '@/ui/theme';
import { useSystemBack } from '@/ui/useSystemBack';

/** The boat is optional, and follows the numbered steps. */
const PAGES = ['welcome', 'location', 'safety', 'boat'] as const;
const STEPS = [1, 2, 3];

/** A launch from a link goes straight to its screen, which shows the safety notice. */
export function useSetupOnFirstLaunch(): void {
  const [launchPath] = useState(usePathname());
  useEffect(() => {
    if (launchPath === '/' && !preferences.setupDone) router.push('/setup');
  }, [launchPath]);
}

function useSetupPages() {
  const [index, setIndex] = useState(0);
  const scrollRef = useRef<ScrollView>(null);

  // However the sheet is left, setup does not open by itself again.
  useEffect(() => () => changePreferences({ setupDone: true }), []);

  useEffect(() => {
    scrollRef.current?.scrollTo({ y: 0, animated: false });
  }, [index]);

  const back = index > 0 ? () => setIndex(index - 1) : undefined;
  useSystemBack(back);

  const next = () => setIndex(index + 1);
  return { page: PAGES[index]!, step: index + 1, scrollRef, next, back };
}

function StepIndicator({ step }: { step: number }) {
  const t = useMessages(setupMessages);
  const styles = useIndicatorStyles();
  const progress =
    step > STEPS.length ? t('optional') : t('progress', { step, steps: STEPS.length });
  useAnnouncement(progress);
  return (
    <View style={styles.row}>
      <View aria-hidden style={styles.bars}>
        {STEPS.map((each) => (
          <View key={each} style={[styles.bar, each <= step && styles.reached]} />
        ))}
      </View>
      <Text color="muted" role="status">
        {progress}
      </Text>
    </View>
  );
}

const useIndicatorStyles = themedStyles((colors) => ({
  row: { ...WRAP, alignItems: 'center', columnGap: SPACE.s },
  bars: { flexDirection: 'row', gap: SPACE.xs },
  bar: { width: 22, height: 5, borderRadius: RADIUS.round, backgroundColor: colors.line },
  reached: { backgroundColor: colors.accent },
}));

const APP_MARK = require('../../../assets/favicon.png');

function LocationStep({ onFound }: { onFound: () => void }) {
  const t = useMessages(setupMessages);
  const [outcome, setOutcome] = useState<LocationOutcome | 'asking'>();

  // In an effect, so that a fix which comes after the user has moved on turns no page.
  useEffect(() => {
    if (outcome !== 'centred') return;
    // A tap meant for Continue must not accept the notice that takes its place.
    ignoreSecondTap();
    onFound();
  }, [outcome, onFound]);

  async function ask(): Promise<void> {
    setOutcome('asking');
    setOutcome(await askAndCentreOnUser());
  }

  return (
    <>
      <EmptyState icon="locate" title={t('locationOffer')} text={t('locationUse')}>
        <Button label={t('useLocation')} busy={outcome === 'asking'} onPress={ask} />
      </EmptyState>
      {outcome && outcome !== 'asking' && outcome !== 'centred' && (
        <Notice role="alert" icon="info" text={t(outcome)} />
      )}
    </>
  );
}

export function SetupSheet() {
  const t = useMessages(setupMessages);
  const ui = useMessages(uiMessages);
  const safety = useMessages(safetyMessages);
  const { page, step, scrollRef, next, back } = useSetupPages();
  const lastBoatRef = useRef('');

  const toolbar = (
    <View style={styles.toolbar}>
      {back && (
        <Button kind="plain" icon="back" label={ui('back')} onPress={back} style={styles.back} />
      )}
      {page === 'safety' ? (
        <AcceptSafetyButton onAccepted={next} style={styles.forward} />
      ) : (
        <Button
          kind="primary"
          label={t(page === 'boat' ? 'finish' : 'continue')}
          onPress={page === 'boat' ? closeSheets : next}
          style={styles.forward}
        />
      )}
    </View>
  );

  return (
    <Sheet
      title={page === 'safety' ? safety('title') : t(`${page}Title`)}
      subtitle={<StepIndicator step={step} />}
      toolbar={toolbar}
      scrollRef={scrollRef}
    >
      {page === 'welcome' && (
        <>
          <View style={styles.greeting}>
            <Image aria-hidden source={APP_MARK} style={styles.mark} />
            <Text variant="body" style={styles.words}>
              {t('welcome')}
            </Text>
          </View>
          <PreferenceControls />
        </>
      )}
      {page === 'location' && <LocationStep onFound={next} />}
      {page === 'safety' && (
        <>
          <SafetyNotice />
          <Button kind="plain" label={t('skip')} onPress={closeSheets} />
        </>
      )}
      {page === 'boat' && <BoatStep lastMadeRef={lastBoatRef} />}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  greeting: { ...ROW, gap: SPACE.m, paddingVertical: SPACE.s },
  mark: { width: 48, height: 48 },
  words: { flex: 1 },
  toolbar: { ...WRAP, gap: SPACE.s, padding: SPACE.m },
  back: { minHeight: 50 },
  forward: { flexGrow: 1, flexShrink: 1 },
});

import { StyleSheet, View } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { AcceptSafetyButton } from '@/safety/components/AcceptSafetyButton';
import { SafetyNotice } from '@/safety/components/SafetyNotice';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { BoatStep } from '@/setup/components/BoatStep';
import { LocationStep } from '@/setup/components/LocationStep';
import { StepIndicator } from '@/setup/components/StepIndicator';
import { WelcomeStep } from '@/setup/components/WelcomeStep';
import { useSetupPages } from '@/setup/hooks/useSetupPages';
import { setupMessages } from '@/setup/locales/setupMessages';
import { Button } from '@/ui/Button';
import { uiMessages } from '@/ui/locales/uiMessages';
import { Sheet } from '@/ui/sheet/Sheet';
import { closeSheets } from '@/ui/sheet/sheetNavigation';
import { SPACE } from '@/ui/theme';

export function SetupSheet() {
  const t = useMessages(setupMessages);
  const ui = useMessages(uiMessages);
  const safety = useMessages(safetyMessages);
  const { page, step, scrollRef, next, back } = useSetupPages();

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
      {page === 'welcome' && <WelcomeStep />}
      {page === 'location' && <LocationStep />}
      {page === 'safety' && (
        <>
          <SafetyNotice />
          <Button kind="plain" label={t('skip')} onPress={closeSheets} />
        </>
      )}
      {page === 'boat' && <BoatStep />}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  toolbar: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.s, padding: SPACE.m },
  back: { minHeight: 50 },
  forward: { flexGrow: 1, flexShrink: 1 },
});

import { endOfForecastWeek } from '@marine/core/horizons';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { memo, useDeferredValue, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { ZoneLink } from '@/alerts/components/ZoneLink';
import { BuoyPanel } from '@/buoys/components/BuoyPanel';
import { ForecastPanel } from '@/charts/components/ForecastPanel';
import { TidesPanel } from '@/charts/components/TidesPanel';
import { hourlyDetail } from '@/charts/hourlyDetail';
import { chartMessages } from '@/charts/locales/chartMessages';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { ModelAgreement } from '@/models/components/ModelAgreement';
import { ModelRuns } from '@/models/components/ModelRuns';
import { modelDetail } from '@/models/modelDetail';
import { chooseDay, useCursorDay, useCursorTime } from '@/spots/chosenTime';
import { Button } from '@/ui/Button';
import { Footnote } from '@/ui/Group';
import { RoundButton } from '@/ui/RoundButton';
import { Segmented } from '@/ui/Segmented';
import { Text } from '@/ui/Text';
import { ROW, SPACE } from '@/ui/theme';

const TABS = ['hourly', 'tides', 'buoy', 'models'] as const;
type Tab = (typeof TABS)[number];

/** The week's own tabs are a screen away from here. */
function DayStepper({ now }: { now: number }) {
  const t = useMessages(chartMessages);
  const { start, end } = useCursorDay(now);
  return (
    <View style={styles.stepper}>
      <RoundButton
        repeatable
        icon="back"
        label={t('previousDay')}
        disabled={start <= now}
        onPress={() => chooseDay(start - 1, now)}
      />
      <Text testID="detail-day" variant="heading">
        {useFormat().date(start)}
      </Text>
      <RoundButton
        repeatable
        icon="forward"
        label={t('nextDay')}
        disabled={end >= endOfForecastWeek(now)}
        onPress={() => chooseDay(end, now)}
      />
    </View>
  );
}

function Panel({ tab, assessed }: { tab: Tab; assessed: AssessedSpot }) {
  // A new day's charts can wait for its lanes.
  const day = useDeferredValue(useCursorDay(assessed.now));
  const hour = useCursorTime(assessed.now);
  switch (tab) {
    case 'hourly':
      return <ForecastPanel query={assessed} build={hourlyDetail} day={day} hour={hour} />;
    case 'tides':
      return <TidesPanel query={assessed} day={day} />;
    case 'buoy':
      return <BuoyPanel query={assessed} />;
    case 'models':
      return (
        <>
          <ModelAgreement query={assessed} day={day} />
          <ForecastPanel query={assessed} build={modelDetail} day={day} hour={hour}>
            <ModelRuns query={assessed} />
          </ForecastPanel>
        </>
      );
  }
}

type Props = { assessed: AssessedSpot; inView: boolean };

/** The detail behind the outlook. No panel is built until it is `inView` or a tab is pressed. */
export const SpotTabs = memo(function SpotTabs({ assessed, inView }: Props) {
  const t = useMessages(chartMessages);
  const zoneLabel = useFormat().zoneLabel(assessed.now);
  const [pressed, setPressed] = useState<Tab | null>(null);
  const tab = pressed ?? 'hourly';
  return (
    <>
      <Segmented
        tabs
        label={t('details')}
        options={TABS.map((value) => ({ value, label: t(value), testID: `tab-${value}` }))}
        value={tab}
        onChange={setPressed}
        style={styles.tabs}
      />
      {tab !== 'buoy' && <DayStepper now={assessed.now} />}
      <View testID="tab-panel" role="tabpanel" aria-label={t(tab)} style={styles.panel}>
        {inView || pressed ? (
          <>
            <Panel tab={tab} assessed={assessed} />
            {zoneLabel && tab !== 'buoy' && <Footnote>{zoneLabel}</Footnote>}
          </>
        ) : (
          // For a screen so tall that it never scrolls.
          <Button kind="plain" label={t('show')} onPress={() => setPressed(tab)} />
        )}
      </View>
      <ZoneLink spot={assessed.spot} wording="zoneForecast" />
    </>
  );
});

const styles = StyleSheet.create({
  tabs: { marginTop: SPACE.s },
  stepper: { ...ROW, justifyContent: 'space-between' },
  panel: { gap: SPACE.s },
});

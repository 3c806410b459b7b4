import { memo, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { BuoyPanel } from '@/buoys/components/BuoyPanel';
import { ForecastCharts } from '@/charts/components/ForecastCharts';
import { TidesPanel } from '@/charts/components/TidesPanel';
import { hourlyCharts } from '@/charts/hourlyCharts';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { modelCharts } from '@/models/modelCharts';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { Button } from '@/ui/Button';
import { Footnote } from '@/ui/Group';
import { Segmented } from '@/ui/Segmented';
import { SPACE } from '@/ui/theme';
import type { Judged } from '@/verdict/hooks/useAssessment';

const TABS = ['hourly', 'tides', 'buoy', 'models'] as const;
type Tab = (typeof TABS)[number];

const PANELS: Record<Tab, (judged: Judged) => ReactNode> = {
  hourly: (judged) => <ForecastCharts query={judged} build={hourlyCharts} />,
  tides: (judged) => <TidesPanel query={judged} />,
  buoy: (judged) => <BuoyPanel query={judged} />,
  models: (judged) => <ForecastCharts query={judged} build={modelCharts} />,
};

type Props = { judged: Judged; inView: boolean };

/** The detail behind the outlook. No panel is built until it is `inView` or a tab is pressed. */
export const SpotTabs = memo(function SpotTabs({ judged, inView }: Props) {
  const t = useMessages(outlookMessages);
  const zoneLabel = useFormat().zoneLabel(judged.now);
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
      <View testID="tab-panel" role="tabpanel" aria-label={t(tab)} style={styles.panel}>
        {inView || pressed ? (
          <>
            {PANELS[tab](judged)}
            {zoneLabel && tab !== 'buoy' && <Footnote>{zoneLabel}</Footnote>}
          </>
        ) : (
          // For a screen so tall that it never scrolls.
          <Button kind="plain" label={t('show')} onPress={() => setPressed(tab)} />
        )}
      </View>
    </>
  );
});

const styles = StyleSheet.create({ tabs: { marginTop: SPACE.s }, panel: { gap: SPACE.s } });

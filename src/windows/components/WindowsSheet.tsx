import { maxBy } from '@marine/core/lists';
import { forecastTimeOf } from '@marine/core/sources/values';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { ReactNode, Ref } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';

import { DataFooter } from '@/forecast/components/DataFooter';
import { FreshnessChip } from '@/forecast/components/FreshnessChip';
import { RefreshButton } from '@/forecast/components/RefreshButton';
import { usePullToRefresh } from '@/forecast/hooks/usePullToRefresh';
import { dotted, useFormat } from '@/i18n/format';
import { useNow } from '@/platform/clock';
import { useSpotNamer } from '@/spots/spotWords';
import { Notice } from '@/ui/Notice';
import { Sheet } from '@/ui/sheet/Sheet';
import { Text } from '@/ui/Text';
import { SPACE, WRAP } from '@/ui/theme';
import { TripPickers, type TripPickerProps } from '@/windows/components/PlanPickers';
import type { LinkProblem } from '@/windows/hooks/useLinkedDestination';
import { outingMessages } from '@/windows/locales/outingMessages';
import { windowMessages } from '@/windows/locales/windowMessages';

export type ScreenProps = Pick<TripPickerProps, 'spot' | 'onSearch'> & {
  linkProblem: LinkProblem | null;
};

type Props = ScreenProps &
  TripPickerProps & {
    /** All that the plan is judged at. The oldest gives the age, and a refresh asks for each. */
    places: readonly AssessedSpot[];
    /** The side of a bay or harbor that is judged. */
    water?: string;
    scrollRef?: Ref<ScrollView>;
    children: ReactNode;
  };

/** What a plan has around it, wherever the trip goes. */
export function WindowsSheet({
  places,
  water,
  linkProblem,
  scrollRef,
  children,
  ...pickers
}: Props) {
  const format = useFormat();
  const name = useSpotNamer()(pickers.spot);
  const now = useNow();
  const spotIds = places.map(({ spot }) => spot.id);
  const oldest = maxBy(places, ({ data }) => now - (forecastTimeOf(data) ?? Infinity));
  const subtitle = (
    <View style={styles.subtitle}>
      <Text testID="planned-water" color="muted">
        {dotted(name, water, format.zoneLabel(now))}
      </Text>
      {oldest && <FreshnessChip data={oldest.data} />}
    </View>
  );
  return (
    <Sheet
      title={windowMessages[format.language]('title')}
      subtitle={subtitle}
      scrollRef={scrollRef}
      actions={oldest && <RefreshButton spotIds={spotIds} />}
      pullToRefresh={usePullToRefresh(...spotIds)}
    >
      {linkProblem && (
        <Notice role="alert" tone="yellow" text={outingMessages[format.language](linkProblem)} />
      )}
      <TripPickers {...pickers} />
      {children}
      <DataFooter />
    </Sheet>
  );
}

const styles = StyleSheet.create({ subtitle: { ...WRAP, columnGap: SPACE.s } });

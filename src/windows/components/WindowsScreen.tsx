import type { Spot } from '@marine/core/shapes/spot';
import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';

import { BoatPicker } from '@/boats/components/BoatPicker';
import { DataFooter } from '@/forecast/components/DataFooter';
import { FreshnessChip } from '@/forecast/components/FreshnessChip';
import { RefreshButton } from '@/forecast/components/RefreshButton';
import { useOpenSpot } from '@/forecast/hooks/useSpotData';
import { usePullToRefresh } from '@/forecast/hooks/usePullToRefresh';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { useSpotNamer, waterName } from '@/spots/spotWords';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { useAssessment } from '@/verdict/hooks/useAssessment';
import { Alternatives } from '@/windows/components/Alternatives';
import { DataNotices } from '@/windows/components/DataNotices';
import { PlanAnswer } from '@/windows/components/PlanAnswer';
import { TripPicker } from '@/windows/components/TripPicker';
import { WaterPicker } from '@/windows/components/WaterPicker';
import { usePlan } from '@/windows/hooks/usePlan';
import { elsewhereMessages } from '@/windows/locales/elsewhereMessages';
import { summaryMessages } from '@/windows/locales/summaryMessages';
import { windowMessages } from '@/windows/locales/windowMessages';

export function WindowsScreen({ spot }: { spot: Spot }) {
  const t = useMessages(windowMessages);
  const summary = useMessages(summaryMessages);
  const elsewhere = useMessages(elsewhereMessages);
  const safety = useMessages(safetyMessages);
  const format = useFormat();
  const nameOf = useSpotNamer();
  const data = useOpenSpot(spot.id);
  const judged = useAssessment(spot, data);
  const plan = usePlan(judged);
  const pullToRefresh = usePullToRefresh(spot.id);
  const place = [nameOf(spot), waterName(spot, format.language), format.zoneLabel(judged.now)];
  const limitsOfJudging = [safety('notJudged'), spot.water === 'sheltered' ? t('estimated') : ''];

  return (
    <Sheet
      title={summary('title')}
      subtitle={place.filter(Boolean).join(' · ')}
      pullToRefresh={pullToRefresh}
    >
      <View style={styles.status}>
        <BoatPicker />
        <View style={styles.age}>
          <View style={styles.chip}>
            <FreshnessChip data={data} />
          </View>
          <RefreshButton spotId={spot.id} data={data} />
        </View>
      </View>
      <WaterPicker spot={spot} />
      <TripPicker />
      <DataNotices spotId={spot.id} data={data} />
      <PlanAnswer judged={judged} plan={plan} />
      <Group>
        <Row
          icon="locate"
          title={elsewhere('title')}
          detail={elsewhere('invitation')}
          onPress={() => router.push(`/spot/${spot.id}/elsewhere`)}
        />
      </Group>
      {plan.noWindow && <Alternatives judged={judged} plan={plan} />}
      <Text style={styles.note}>{format.sentences(limitsOfJudging).trim()}</Text>
      <DataFooter />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  status: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: SPACE.s,
    paddingLeft: 2,
  },
  age: {
    flexDirection: 'row',
    alignItems: 'center',
    marginLeft: 'auto',
    flexShrink: 1,
    gap: SPACE.s,
  },
  chip: { flexShrink: 1 },
  note: { paddingHorizontal: SPACE.xs, paddingTop: SPACE.xs },
});

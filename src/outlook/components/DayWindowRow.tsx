import type { Outing } from '@marine/core/outings/outing';
import type { Spot } from '@marine/core/shapes/spot';
import { toIso } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { Way } from '@marine/core/ways/way';
import type { DeparturePlan } from '@marine/core/windows/plan';
import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { unbroken } from '@/i18n/unbroken';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import {
  daySummary,
  outingDaySummary,
  pickedOutingSummary,
  tripSummary,
  type Summary,
} from '@/outlook/windowSummary';
import { useCursorDay } from '@/spots/chosenTime';
import { destinationText } from '@/spots/placeWords';
import { Icon } from '@/ui/Icon';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { Remarks, type Remark } from '@/verdict/components/Remarks';
import { verdictMessages } from '@/verdict/locales/verdictMessages';
import { useChosenOuting, usePickedTrip } from '@/windows/chosenTrip';
import {
  isOnDay,
  useAssessedWay,
  useOutingPlan,
  usePickedOuting,
  useWay,
} from '@/windows/hooks/useWay';
import { refusalText } from '@/windows/outingWords';
import { useWindowChanges } from '@/windows/seenWindows';

function SummaryRow({ spot, answer, remarks, opensAt }: Summary & { spot: Spot }) {
  const open = () =>
    router.push({
      pathname: '/spot/[id]/windows',
      params: { id: spot.id, ...(opensAt && { day: toIso(opensAt) }) },
    });
  return (
    <Tappable testID="best-window" onPress={open} style={styles.row}>
      <Text color="muted" style={styles.words}>
        <Text variant="label">{unbroken(answer)}</Text>
        <Remarks followsText remarks={remarks} />
      </Text>
      <Icon name="forward" size={18} color="muted" />
    </Tappable>
  );
}

type Props = { assessed: AssessedSpot; plan: DeparturePlan };

/** The lanes mark windows, so they count as seen. */
function AroundHereRow({ assessed, plan }: Props) {
  const { spot, now } = assessed;
  const t = useMessages(outlookMessages);
  const format = useFormat();
  const day = useCursorDay(now).start;
  const trip = usePickedTrip(assessed, day);
  const count = useWindowChanges(assessed, plan).length;
  const summary = trip ? tripSummary(trip, now, format) : daySummary(day, plan, assessed, format);
  const changed: Remark = [count > 0 && t('changed', { count }), 'yellowInk'];
  return <SummaryRow {...summary} spot={spot} remarks={[...summary.remarks, changed]} />;
}

type OutingProps = { assessed: AssessedSpot; outing: Outing };

function WayRow({ assessed: { spot, now }, outing, way }: OutingProps & { way: Way }) {
  const format = useFormat();
  const day = useCursorDay(now).start;
  const along = useAssessedWay(way);
  const picked = usePickedOuting(along, outing);
  const planned = useOutingPlan(along, outing)?.days.find((each) => each.day === day);
  const { answer, remarks } = !planned
    ? { answer: verdictMessages[format.language]('loading'), remarks: [] }
    : picked && isOnDay(picked, day)
      ? pickedOutingSummary(picked, now, format)
      : outingDaySummary(planned, now, format);
  const where = destinationText(outing.to, format);
  return <SummaryRow {...{ spot, remarks }} answer={dotted(where, answer)} opensAt={day} />;
}

function OutingRow(props: OutingProps) {
  const { spot } = props.assessed;
  const { to } = props.outing;
  const format = useFormat();
  const found = useWay(spot, to);
  if ('way' in found) return <WayRow {...props} way={found.way} />;
  const reason: Remark = [refusalText(found.refusal, format), 'muted'];
  return <SummaryRow spot={spot} answer={destinationText(to, format)} remarks={[reason]} />;
}

/** The chosen day's window, or the trip picked for it: to the launch's destination, if it has one. */
export function DayWindowRow({ assessed, plan }: Props) {
  const outing = useChosenOuting(assessed.spot);
  if (outing) return <OutingRow assessed={assessed} outing={outing} />;
  return <AroundHereRow assessed={assessed} plan={plan} />;
}

const styles = StyleSheet.create({
  // Two lines fit in the 44 pt that one takes.
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: SPACE.m,
    paddingVertical: 2,
  },
  words: { flex: 1 },
});

import type { Spot } from '@marine/core/shapes/spot';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { BoatPicker } from '@/boats/components/BoatPicker';
import { DataFooter } from '@/forecast/components/DataFooter';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { useSavedSpots } from '@/spots/savedSpots';
import { useSpotNamer } from '@/spots/spotWords';
import { Button } from '@/ui/Button';
import { Group } from '@/ui/Group';
import { Sheet } from '@/ui/sheet/Sheet';
import { BestElsewhere } from '@/windows/components/BestElsewhere';
import { OtherSpotRow } from '@/windows/components/OtherSpotRow';
import { TripPicker } from '@/windows/components/TripPicker';
import { byBestWindow, useOtherPlans } from '@/windows/hooks/useOtherPlans';
import { elsewhereMessages } from '@/windows/locales/elsewhereMessages';
import { MOST_SAVED } from '@/windows/otherSpots';

/** Other spots by their best window. The rows change order only when the user asks. */
export function ElsewhereScreen({ spot }: { spot: Spot }) {
  const t = useMessages(elsewhereMessages);
  const safety = useMessages(safetyMessages);
  const format = useFormat();
  const nameOf = useSpotNamer();
  const zone = format.zoneLabel(useNow());
  const savedCount = useSavedSpots().length;
  const others = useOtherPlans(spot);
  const [ranking, setRanking] = useState<string[] | null>(null);

  const rank = () => setRanking([...others].sort(byBestWindow).map((other) => other.spot.id));
  const rows = ranking
    ? [...others].sort((a, b) => ranking.indexOf(a.spot.id) - ranking.indexOf(b.spot.id))
    : others;
  const notes = [t('footnote'), safety('notJudged')];
  if (savedCount > MOST_SAVED) notes.unshift(t('leftOut', { count: MOST_SAVED }));

  return (
    <Sheet
      title={t('title')}
      subtitle={[t('near', { name: nameOf(spot) }), zone].filter(Boolean).join(' · ')}
    >
      <View style={styles.controls}>
        <BoatPicker />
        <Button
          kind="plain"
          icon="list"
          label={t(ranking ? 'nearestFirst' : 'bestFirst')}
          onPress={ranking ? () => setRanking(null) : rank}
          style={styles.order}
        />
      </View>
      <TripPicker />
      <BestElsewhere others={others} />
      <Group testID="other-spots" footnote={format.sentences(notes)}>
        {rows.map((other) => (
          <OtherSpotRow key={other.spot.id} other={other} />
        ))}
      </Group>
      <DataFooter />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  controls: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    paddingLeft: 2,
  },
  order: { paddingHorizontal: 2 },
});

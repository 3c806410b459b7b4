import { findSpot } from '@marine/core/catalogue/spots';
import { View } from 'react-native';

import { OtherSideRow } from '@/outlook/components/OtherSideRow';
import { Timeline } from '@/outlook/components/timeline/Timeline';
import { VerdictBadge } from '@/outlook/components/VerdictBadge';
import { Card } from '@/ui/Card';
import { Divider } from '@/ui/Group';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { BestWindowRow } from '@/windows/components/BestWindowRow';
import { usePlan } from '@/windows/hooks/usePlan';

/** The answer first, then the hours behind it. */
export function BoatingOutlook({ judged }: { judged: Judged }) {
  const plan = usePlan(judged);
  const { spot } = judged;
  const otherSide = spot.otherSideId && findSpot(spot.otherSideId);
  return (
    <>
      <Card flush>
        <View>
          <VerdictBadge judged={judged} />
        </View>
        <BestWindowRow judged={judged} plan={plan} />
        {otherSide && (
          <>
            <Divider />
            <View>
              <OtherSideRow here={judged} otherSide={otherSide} />
            </View>
          </>
        )}
      </Card>
      <Timeline judged={judged} windows={plan.windows} />
    </>
  );
}

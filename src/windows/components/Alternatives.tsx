import { boatsWithBetterWindows, type DeparturePlan } from '@marine/core/windows/plan';
import { useMemo } from 'react';

import { activateBoat, useBoats } from '@/boats/boats';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Text } from '@/ui/Text';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { factorText } from '@/verdict/verdictWords';
import { CautionLine } from '@/windows/components/CautionLine';
import { Fact } from '@/windows/components/Fact';
import { StretchCard } from '@/windows/components/StretchCard';
import { noWindowMessages } from '@/windows/locales/noWindowMessages';
import { useTripHours } from '@/windows/tripLength';
import { spanDayAndTimes } from '@/windows/windowWords';

/** What there is in place of a window: the closest miss, a later window, another boat. */
export function Alternatives({ judged, plan }: { judged: Judged; plan: DeparturePlan }) {
  const t = useMessages(noWindowMessages);
  const format = useFormat();
  const boats = useBoats();
  const tripHours = useTripHours();
  const closestMiss = plan.noWindow?.closestMiss;
  const [later] = plan.later;
  const able = useMemo(
    () =>
      boatsWithBetterWindows(
        boats.filter(({ active }) => !active),
        { ...judged, tripHours },
        plan,
      ),
    [boats, judged, plan, tripHours],
  );

  return (
    <>
      {closestMiss && (
        <StretchCard
          testID="closest-miss"
          title={t('closest')}
          level="yellow"
          span={closestMiss}
          judged={judged}
        >
          <Fact label={t('whyNot')}>
            {closestMiss.factors.map((factor) => factorText(factor, format)).join('\n')}
          </Fact>
        </StretchCard>
      )}
      {later && (
        <StretchCard testID="later-window" title={t('later')} span={later} judged={judged}>
          <CautionLine window={later} />
          <Text color="muted">{t('laterText')}</Text>
        </StretchCard>
      )}
      {able.length > 0 && (
        <Group testID="other-boats" title={t('otherBoats')}>
          {able.map(({ boat, best }) => (
            <Row
              key={boat.id}
              icon="boat"
              title={boat.name}
              detail={spanDayAndTimes(best, judged.now, format)}
              accessory="swap"
              onPress={() => activateBoat(boat.id)}
            >
              <CautionLine window={best} />
            </Row>
          ))}
        </Group>
      )}
    </>
  );
}

import { DEFAULT_BOAT, longSwellLimits } from '@marine/core/shapes/boat';
import { roundInward } from '@marine/core/span';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { kindOf } from '@marine/core/verdict/factor';
import { longSwellInTheWay } from '@marine/core/windows/longSwell';
import type { NoWindow } from '@marine/core/windows/obstacles';
import { boatsWithBetterWindows, type DeparturePlan } from '@marine/core/windows/plan';
import { useMemo } from 'react';
import { View } from 'react-native';

import { allowLongSwell } from '@/boats/allowLongSwell';
import { activateBoat, editLimit, useBoats } from '@/boats/boats';
import { boatName, keptLimitsText } from '@/boats/boatWords';
import { boatMessages } from '@/boats/locales/boatMessages';
import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { Group } from '@/ui/Group';
import { RichText } from '@/ui/RichText';
import { Row } from '@/ui/Row';
import { Text } from '@/ui/Text';
import { cautionName, urgentCautions } from '@/verdict/cautionWords';
import { factorName, factorText, longSwellText } from '@/verdict/factorWords';
import { hazardWords } from '@/verdict/verdictWords';
import { HazardRow } from '@/windows/components/TripFacts';
import { windowMessages } from '@/windows/locales/windowMessages';
import { windowDayAndTimes } from '@/windows/windowWords';

/** The main thing that rules out the daylight, the others by name, and the one limit in the way. */
export function WhyNoWindow({
  noWindow,
  assessed,
}: {
  noWindow: NoWindow;
  assessed: AssessedSpot;
}) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const { blockers, daylightHours: total, gap, closestMiss, reason, onlyLimit } = noWindow;
  const swell = useMemo(() => longSwellInTheWay(assessed, noWindow), [assessed, noWindow]);
  if (!reason) return null;

  // Beside a closest miss, `reason` speaks only for those few hours.
  const factor = swell?.worst ?? (closestMiss && !gap ? blockers[0]!.worst : reason);
  const main = blockers.find(({ cause }) => cause === kindOf(factor))!;
  const { hours } = swell ?? main;
  const others = blockers
    .filter((each) => each !== main)
    .map(({ worst }) => factorName(worst, format));
  return (
    <>
      <HazardRow
        level={factor.level}
        name={(swell ? longSwellText : factorText)(factor, format)}
        text={format.paragraph([
          t(hours === total ? 'allHours' : 'someHours', { count: hours, total }),
          swell && t('swellIsLong', { period: format.amount('period', swell.periodS) }),
          others.length > 0 && t('alsoBlocked', { names: format.list(others) }),
        ])}
      />
      {swell && (
        <>
          <RichText prose color="muted">
            {format.sentences([
              t('swellOffer'),
              keptLimitsText(longSwellLimits(assessed.boat)!, format),
            ])}
          </RichText>
          <Button
            testID="allow-swell"
            label={boatMessages[format.language]('swell.allow')}
            onPress={() => allowLongSwell(assessed.boat, format)}
          />
        </>
      )}
      {onlyLimit && (
        <>
          <Text color="muted">{t(`only.${onlyLimit}`)}</Text>
          <Button
            label={t(`edit.${onlyLimit}`)}
            onPress={() => editLimit(assessed.boat, onlyLimit)}
          />
        </>
      )}
    </>
  );
}

type Props = { assessed: AssessedSpot; plan: DeparturePlan };

type CardProps = Props & {
  /** The card above gives the reason already. */
  explained: boolean;
  onOpen: (time: number) => void;
};

/** That the next 48 hours have no window, why not, and what comes closest. */
export function NoWindowCard({ assessed, plan, explained, onOpen }: CardProps) {
  const { noWindow, stopsEarly } = plan;
  const [next] = plan.later;
  const t = useMessages(windowMessages);
  const format = useFormat();
  if (!noWindow) return null;

  const { gap, closestMiss: miss } = noWindow;
  const headline = gap ? 'unconfirmed' : stopsEarly ? 'noneBeforeEnd' : 'none';
  return (
    <Card testID="no-window">
      <Text role="heading" aria-level={2} variant="title">
        {t(headline)}
      </Text>
      {!explained && <WhyNoWindow noWindow={noWindow} assessed={assessed} />}
      {gap && !stopsEarly && <Text color="muted">{t('none')}</Text>}
      {miss && (
        <View testID="closest-miss">
          <RichText prose variant="label">
            {t('closest', { when: format.dayAndTimes(roundInward(miss), assessed.now) })}
          </RichText>
          <RichText prose color="muted">
            {format.paragraph([...new Set(hazardWords(miss, format).map(({ text }) => text))])}
          </RichText>
        </View>
      )}
      {next && (
        <Button
          label={t('nextOne', { when: windowDayAndTimes(next, assessed, format) })}
          onPress={() => onOpen(next.start)}
        />
      )}
    </Card>
  );
}

/** The user's boats that have the window which this one lacks. A tap makes one active. */
export function OtherBoats({ assessed, plan }: Props) {
  const t = useMessages(windowMessages);
  const format = useFormat();
  const boats = useBoats();
  const able = useMemo(() => {
    const others = [...boats, DEFAULT_BOAT].filter(({ id }) => id !== assessed.boat.id);
    return boatsWithBetterWindows(others, assessed, plan);
  }, [boats, assessed, plan]);
  if (!able.length) return null;

  return (
    <Group testID="other-boats" title={t('otherBoats')}>
      {able.map(({ boat, best }) => (
        <Row
          key={boat.id}
          icon="boat"
          title={boatName(boat, format)}
          detail={dotted(
            windowDayAndTimes(best, assessed, format),
            ...urgentCautions(best.cautions).map((caution) => cautionName(caution, format)),
          )}
          accessory="swap"
          onPress={() => activateBoat(boat.id)}
        />
      ))}
    </Group>
  );
}

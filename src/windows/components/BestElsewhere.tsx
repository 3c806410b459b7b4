import { isUnreached } from '@marine/core/sources/state';
import { firstBy } from '@marine/core/lists';
import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useSpotNamer, waterName } from '@/spots/spotWords';
import { Card } from '@/ui/Card';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';
import { CautionLine } from '@/windows/components/CautionLine';
import { Eyebrow } from '@/windows/components/Eyebrow';
import { Waiting } from '@/windows/components/Waiting';
import { byBestWindow, type OtherPlan } from '@/windows/hooks/useOtherPlans';
import { elsewhereMessages } from '@/windows/locales/elsewhereMessages';
import { ageText, distanceText } from '@/windows/otherPlanWords';
import { isConclusive, oldForecastText } from '@/windows/planSummary';
import { useTripHours } from '@/windows/tripLength';
import { spanDayAndTimes } from '@/windows/windowWords';

// Room for the answer is kept from the start, so that the list below does not move.
const ANSWER_HEIGHT = 136;

function Answer({ others }: { others: readonly OtherPlan[] }) {
  const t = useMessages(elsewhereMessages);
  const format = useFormat();
  const nameOf = useSpotNamer();
  const hours = useTripHours();
  const total = others.length;
  const done = others.filter(({ plan }) => !plan.pending).length;
  if (done < total) return <Waiting>{t('progress', { done, total })}</Waiting>;

  const checked = others.filter(({ plan }) => isConclusive(plan)).length;
  const best = firstBy(others, byBestWindow)!;
  const { spot, judged, plan } = best;
  if (!plan.best?.fitsTrip) {
    return (
      <View style={styles.answer}>
        <Text variant="title">{checked ? t('noneOf', { hours }) : t('noneChecked')}</Text>
        {checked > 0 && checked < total && (
          <Text color="muted">{t('someUnchecked', { count: total - checked })}</Text>
        )}
      </View>
    );
  }
  const savedAge =
    isUnreached(judged.data) || !judged.data.weather.attempt?.worked ? ageText(best, format) : null;
  return (
    <Tappable onPress={() => router.push(`/spot/${spot.id}/windows`)} style={styles.answer}>
      <Eyebrow level="green" aside={oldForecastText(judged, format) ?? savedAge ?? undefined}>
        {t('bestOf', { total: checked })}
      </Eyebrow>
      <Text variant="title">{nameOf(spot)}</Text>
      <Text color="muted">
        {[waterName(spot, format.language), distanceText(best, format)].filter(Boolean).join(' · ')}
      </Text>
      <Text variant="heading">{spanDayAndTimes(plan.best, judged.now, format)}</Text>
      <CautionLine window={plan.best} />
    </Tappable>
  );
}

/** The best of the other spots, named only once all of them have answered. */
export function BestElsewhere({ others }: { others: readonly OtherPlan[] }) {
  const minHeight = ANSWER_HEIGHT * useTextScale();
  return (
    <Card flush testID="best-elsewhere" style={[styles.card, { minHeight }]}>
      <Answer others={others} />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { justifyContent: 'center' },
  answer: { padding: SPACE.m },
});

import { hasExpired, periodSpan, surfPeriodOn } from '@marine/core/conditions/forecaster';
import { daylightSurfM, launchesThroughSurf } from '@marine/core/conditions/surf';
import type { SurfPeriod } from '@marine/core/shapes/forecaster';
import { hoursOf } from '@marine/core/sources/values';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { StyleSheet, View } from 'react-native';

import { IN_ENGLISH } from '@/alerts/officialText';
import { CardLine } from '@/forecaster/components/CardLine';
import {
  facingsText,
  issuedText,
  officialSurfText,
  surfRange,
  textStatus,
} from '@/forecaster/forecasterWords';
import { forecasterMessages } from '@/forecaster/locales/forecasterMessages';
import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useCursorDay } from '@/spots/chosenTime';
import { Card } from '@/ui/Card';
import { Heading, Text } from '@/ui/Text';
import { ROW, SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';

/** A low risk has no mark, because green is kept for the verdict. */
function RipRisk({ risk, expired }: { risk: SurfPeriod['ripRisk']; expired: boolean }) {
  const t = useMessages(forecasterMessages);
  if (!risk) return <Text color="muted">{t('noRisk')}</Text>;
  // An expired text can still warn, but it cannot reassure.
  if (expired && risk === 'low') return <Text color="muted">{t('unknownRisk')}</Text>;
  return (
    <View style={styles.risk}>
      {risk !== 'low' && <LevelMark level="yellow" size={18} />}
      <Text variant="label" style={styles.riskWords}>
        {t(`risk.${risk}`)}
      </Text>
    </View>
  );
}

/** The official surf and rip current risk for the chosen day, beside our own estimate. */
export function SurfCard({ assessed: { spot, data, now } }: { assessed: AssessedSpot }) {
  const t = useMessages(forecasterMessages);
  const format = useFormat('beach');
  const day = useCursorDay(now);
  const surf = data.surfText.value?.forecast;
  if (!launchesThroughSurf(spot) || surf === null) return null;

  const period = surf && surfPeriodOn(surf.periods, day);
  const shownDay = Math.max(day.start, period ? periodSpan(period).start : 0);
  const estimateM = daylightSurfM(hoursOf(data), spot, shownDay);
  const peakM = estimateM && { ...estimateM, min: estimateM.max };
  const estimated = estimateM
    ? t('surfAbout', { height: surfRange(estimateM, format) })
    : t('surf');
  const status = textStatus(data, 'surfText', now, format);

  return (
    <Card testID="rip-risk" style={styles.card}>
      <CardLine aside={period ? issuedText(surf, now, format) : estimateM && t('estimate')}>
        <Heading>
          {dotted(
            period ? officialSurfText(period, format) : estimated,
            shownDay > now && format.day(shownDay, now),
          )}
        </Heading>
      </CardLine>
      {period?.byFacing && <Text>{facingsText(period, format)}</Text>}
      {period?.heightNotes.map((note, index) => (
        <Text key={index} {...IN_ENGLISH}>
          {note}
        </Text>
      ))}
      {period && (
        <CardLine aside={peakM && t('estimateOf', { height: surfRange(peakM, format) })}>
          <RipRisk risk={period.ripRisk} expired={hasExpired(surf, now)} />
        </CardLine>
      )}
      {status && <Text color={status.isFault ? 'yellowInk' : 'muted'}>{status.text}</Text>}
      {!status && !period && <Text color="muted">{t('noSurf')}</Text>}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: SPACE.s, gap: 2 },
  risk: { ...ROW, maxWidth: '100%', gap: SPACE.xs },
  riskWords: { flexShrink: 1 },
});

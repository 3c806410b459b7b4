import {
  hasExpired,
  isBarForecastFor,
  periodsOn,
  periodSpan,
} from '@marine/core/conditions/forecaster';
import type { WatersForecast } from '@marine/core/shapes/forecaster';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { ZoneLink } from '@/alerts/components/ZoneLink';
import { alertMessages } from '@/alerts/locales/alertMessages';
import { IN_ENGLISH } from '@/alerts/officialText';
import { CardLine } from '@/forecaster/components/CardLine';
import { issuedText, periodName, textStatus } from '@/forecaster/forecasterWords';
import { useForecasterText } from '@/forecaster/hooks/useForecasterText';
import { forecasterMessages } from '@/forecaster/locales/forecasterMessages';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useCursorDay } from '@/spots/chosenTime';
import { Card } from '@/ui/Card';
import { ExternalLink } from '@/ui/ExternalLink';
import { InlineButton } from '@/ui/InlineButton';
import { Heading, Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

const HUMBOLDT_URL = 'https://www.weather.gov/eka/marine';

function Quote({ name, text }: { name?: string; text: string }) {
  const t = useMessages(forecasterMessages);
  return (
    <Text selectable>
      {name && <Text variant="label">{t('lead', { name })}</Text>}
      <Text {...IN_ENGLISH}>{text}</Text>
    </Text>
  );
}

const quoteEach = (paragraphs: string[]) =>
  paragraphs.map((text, index) => <Quote key={index} text={text} />);

function Words({ waters, now }: { waters: WatersForecast; now: number }) {
  const t = useMessages(forecasterMessages);
  const format = useFormat();
  const day = useCursorDay(now);
  const [expanded, setExpanded] = useState(false);
  const { headlines, periods, notes, synopsis, bar } = waters;
  const ahead = periods.filter((period) => periodSpan(period).end > now);
  const onDay = periodsOn(periods, day, now);
  const shownSpan = expanded ? { start: now, end: Infinity } : day;
  const hasOtherDays = ahead.length > onDay.length;
  const more = hasOtherDays ? (synopsis ? 'more' : 'otherDays') : synopsis ? 'synopsis' : null;
  const headlineColor = hasExpired(waters, now) ? 'muted' : 'yellowInk';

  return (
    <>
      {headlines.map((headline, index) => (
        <Text key={index} {...IN_ENGLISH} variant="label" color={headlineColor}>
          {headline}
        </Text>
      ))}
      {hasOtherDays && onDay.length === 0 && (
        <Text color="muted">{t('reachesOnly', { day: format.date(day.start) })}</Text>
      )}
      {expanded && synopsis ? <Quote name={t('synopsis')} text={synopsis} /> : null}
      {(expanded ? ahead : onDay).map((period, index) => (
        <Quote key={index} name={periodName(period, now, format)} text={period.text} />
      ))}
      {quoteEach(notes)}
      {bar && isBarForecastFor(waters, shownSpan, now) && (
        <View style={styles.bar}>
          <Text variant="label">{t('bar')}</Text>
          {quoteEach(bar)}
        </View>
      )}
      {waters.atHumboldt && <ExternalLink label={t('humboldt')} url={HUMBOLDT_URL} />}
      {more && (
        <InlineButton
          testID="forecaster-more"
          aria-expanded={expanded}
          variant="label"
          value={t(expanded ? 'less' : more)}
          icon={expanded ? 'up' : 'down'}
          onPress={() => setExpanded(!expanded)}
          style={styles.more}
        />
      )}
    </>
  );
}

/** The Coastal Waters Forecast for the chosen day. It loads the surf's text too. */
export function ForecasterCard({ assessed: { spot, data, now } }: { assessed: AssessedSpot }) {
  const t = useMessages(forecasterMessages);
  const format = useFormat();
  useForecasterText(spot.id, data);
  const { value } = data.watersText;
  const waters = value?.forecast;
  const status = textStatus(data, 'watersText', now, format);

  return (
    <Card testID="forecaster">
      <View>
        <CardLine aside={waters && issuedText(waters, now, format)}>
          <Heading>{t('title')}</Heading>
        </CardLine>
        {waters && (
          <Text color="muted">
            {format.language !== 'en' && `${alertMessages[format.language]('official')} · `}
            <Text {...IN_ENGLISH} color="muted">
              {waters.zoneName}
            </Text>
          </Text>
        )}
      </View>
      {status && <Text color={status.isFault ? 'yellowInk' : 'muted'}>{status.text}</Text>}
      {value && !waters && <Text color="muted">{t('noZone')}</Text>}
      {waters && <Words waters={waters} now={now} />}
      {(status ? status.isFault : !waters) && <ZoneLink spot={spot} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  bar: { gap: SPACE.xs },
  // Its words line up with the card's padding, and its target reaches past them.
  more: { justifyContent: 'flex-start', marginVertical: -SPACE.s - 2 },
});

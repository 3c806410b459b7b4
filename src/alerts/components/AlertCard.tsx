import type { CurrentAlert } from '@marine/core/alerts/current';
import type { Spot } from '@marine/core/shapes/spot';

import { alertTiming, eventName } from '@/alerts/alertWords';
import { ZoneLink } from '@/alerts/components/ZoneLink';
import { alertMessages, CHINESE_ADVICE } from '@/alerts/locales/alertMessages';
import { IN_ENGLISH, paragraphsOf } from '@/alerts/officialText';
import { dotted, useFormat } from '@/i18n/format';
import { Card } from '@/ui/Card';
import { Notice } from '@/ui/Notice';
import { Heading, Text } from '@/ui/Text';

function OfficialText({ text }: { text: string }) {
  return paragraphsOf(text).map((paragraph, index) => (
    <Text key={index} {...IN_ENGLISH} variant="body">
      {paragraph}
    </Text>
  ));
}

type Props = { spot: Spot; current: CurrentAlert; now: number };

export function AlertCard({ spot, current, now }: Props) {
  const format = useFormat();
  const t = alertMessages[format.language];
  const { alert, significance } = current;
  const { language } = format;
  return (
    <Card testID="alert">
      <Notice tone={significance === 'warning' ? 'red' : 'yellow'}>
        <Heading>{eventName(alert, language)}</Heading>
        <Text>{dotted(alertTiming(current, now, format), format.zoneLabel(now))}</Text>
      </Notice>
      {language !== 'en' && (
        <>
          <Text variant="heading">{CHINESE_ADVICE[current.hazard]}</Text>
          <Text variant="label" color="muted">
            {t('official')}
          </Text>
        </>
      )}
      <Text {...IN_ENGLISH} variant="label">
        {alert.headline}
      </Text>
      <OfficialText text={alert.description} />
      {alert.instruction ? (
        <>
          <Text variant="label" color="muted">
            {t('whatToDo')}
          </Text>
          <OfficialText text={alert.instruction} />
        </>
      ) : null}
      <ZoneLink spot={spot} alert={alert} />
    </Card>
  );
}

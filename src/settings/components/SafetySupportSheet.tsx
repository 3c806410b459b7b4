import { FOG_VISIBILITY_KM } from '@marine/core/conditions/fog';
import Constants from 'expo-constants';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { SafetyNotice } from '@/safety/components/SafetyGate';
import { CREDIT_LINKS } from '@/safety/creditLinks';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { settingsMessages } from '@/settings/locales/settingsMessages';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { openLink } from '@/ui/ExternalLink';
import { Group, GroupTitle } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import { Heading, Text } from '@/ui/Text';
import { LevelMark } from '@/verdict/components/LevelMark';
import { verdictMessages } from '@/verdict/locales/verdictMessages';

function LinkRow({ url, ...words }: { title: string; detail: string; url: string }) {
  return <Row {...words} role="link" accessory="external" onPress={() => openLink(url)} />;
}

/** California's four coastal forecast offices, north to south. */
const OFFICES = [
  { code: 'EKA', office: 'Eureka' },
  { code: 'MTR', office: 'Monterey' },
  { code: 'LOX', office: 'Los Angeles' },
  { code: 'SGX', office: 'San Diego' },
] as const;

const coastalWatersForecast = (code: string): string =>
  `https://forecast.weather.gov/product.php?site=${code}&issuedby=${code}&product=CWF`;

const QUESTIONS = ['noForecast', 'wrongColor', 'noReminder', 'newPhone'] as const;

const SOURCES = Object.keys(CREDIT_LINKS) as (keyof typeof CREDIT_LINKS)[];

const LEVELS = ['green', 'yellow', 'red'] as const;

export function SafetySupportSheet() {
  const t = useMessages(settingsMessages);
  const safety = useMessages(safetyMessages);
  const supportUrl: unknown = Constants.expoConfig?.extra?.supportUrl;
  const levelName = useMessages(verdictMessages);
  const visibility = useFormat().amount('distance', FOG_VISIBILITY_KM);
  return (
    <Sheet title={t('safety')}>
      <Card>
        <Heading color="redInk">{t('radio')}</Heading>
        <Text variant="body">{t('mayday')}</Text>
        <Text variant="body">{t('callDetail')}</Text>
        <Button kind="danger" label={t('call')} onPress={() => openLink('tel:911')} />
      </Card>
      <GroupTitle>{safety('title')}</GroupTitle>
      <SafetyNotice />
      <Group title={t('colors')}>
        {LEVELS.map((level) => (
          <Row
            key={level}
            icon={<LevelMark level={level} />}
            title={levelName(level)}
            detail={t(level, { visibility })}
          />
        ))}
      </Group>
      <Group title={t('official')} footnote={t('officialNote')}>
        {OFFICES.map(({ code, office }) => (
          <LinkRow
            key={code}
            title={t(code)}
            detail={t('office', { office })}
            url={coastalWatersForecast(code)}
          />
        ))}
        <LinkRow title={t('buoys')} detail="NOAA NDBC" url="https://www.ndbc.noaa.gov/" />
        <LinkRow title={t('tides')} detail="NOAA CO-OPS" url="https://tidesandcurrents.noaa.gov/" />
        <LinkRow title={t('tsunami')} detail="Tsunami.gov" url="https://www.tsunami.gov/" />
      </Group>
      <Group title={t('support')}>
        {QUESTIONS.map((question) => (
          <Row key={question} title={t(question)} detail={t(`${question}Help`)} />
        ))}
        {typeof supportUrl === 'string' && (
          <LinkRow title={t('contact')} detail={t('contactDetail')} url={supportUrl} />
        )}
      </Group>
      <Group title={t('credits')} footnote={t('creditsNote')}>
        {SOURCES.map((source) => (
          <LinkRow
            key={source}
            title={t(source)}
            detail={t(`${source}Detail`)}
            url={CREDIT_LINKS[source]}
          />
        ))}
      </Group>
    </Sheet>
  );
}

import type { Spot } from '@marine/core/shapes/spot';
import type { Alert } from '@marine/core/shapes/weather';

import { alertMessages } from '@/alerts/locales/alertMessages';
import { zonePage } from '@/alerts/zonePage';
import { useMessages } from '@/i18n/messages';
import { ExternalLink } from '@/ui/ExternalLink';

export function ZoneLink({ spot, alert }: { spot: Spot; alert?: Alert }) {
  const t = useMessages(alertMessages);
  const page = zonePage(spot, alert);
  return page && <ExternalLink label={t('zonePage', { zoneId: page.zoneId })} url={page.url} />;
}

export function OfficialForecastLink({ spot }: { spot: Spot }) {
  const t = useMessages(alertMessages);
  const page = zonePage(spot);
  return page && <ExternalLink label={t('zoneForecast', { zoneId: page.zoneId })} url={page.url} />;
}

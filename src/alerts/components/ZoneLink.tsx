import type { Spot } from '@marine/core/shapes/spot';
import type { Alert } from '@marine/core/shapes/weather';

import { alertMessages } from '@/alerts/locales/alertMessages';
import { zonePage } from '@/alerts/zonePage';
import { useMessages } from '@/i18n/messages';
import { ExternalLink } from '@/ui/ExternalLink';

type Props = { spot: Spot; alert?: Alert; wording?: 'zonePage' | 'zoneForecast' };

export function ZoneLink({ spot, alert, wording = 'zonePage' }: Props) {
  const t = useMessages(alertMessages);
  const page = zonePage(spot, alert);
  return page && <ExternalLink label={t(wording, { zoneId: page.zoneId })} url={page.url} />;
}

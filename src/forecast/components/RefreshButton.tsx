import type { SpotData } from '@marine/core/shapes/spotData';
import { isLoading } from '@marine/core/sources/state';

import { refreshSpotData } from '@/forecast/loadSpot';
import { dataMessages } from '@/forecast/locales/dataMessages';
import { useMessages } from '@/i18n/messages';
import { RoundButton } from '@/ui/RoundButton';

/** Pulling to refresh needs a touch screen and sight; this needs neither. */
export function RefreshButton({ spotId, data }: { spotId: string; data: SpotData }) {
  const t = useMessages(dataMessages);
  return (
    <RoundButton
      testID="refresh"
      icon="refresh"
      label={t('refresh')}
      busy={isLoading(data)}
      onPress={() => refreshSpotData(spotId)}
    />
  );
}

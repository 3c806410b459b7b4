import { isLoading } from '@marine/core/sources/state';

import { refreshSpots } from '@/forecast/loadQueue';
import { dataMessages } from '@/forecast/locales/dataMessages';
import { spotDataOf, spotDataState } from '@/forecast/spotDataStore';
import { useMessages } from '@/i18n/messages';
import { useSelected } from '@/platform/useSelected';
import { RoundButton } from '@/ui/RoundButton';

/** Pulling to refresh needs a touch screen and sight; this needs neither. */
export function RefreshButton({ spotIds }: { spotIds: readonly string[] }) {
  const t = useMessages(dataMessages);
  const busy = useSelected(spotDataState, () => spotIds.map(spotDataOf).some(isLoading));
  return (
    <RoundButton
      testID="refresh"
      icon="refresh"
      label={t('refresh')}
      busy={busy}
      onPress={() => refreshSpots(spotIds)}
    />
  );
}

import type { SpotData } from '@marine/core/shapes/spotData';
import { isLoading } from '@marine/core/sources/state';

import { refreshSpots } from '@/forecast/loadQueue';
import { dataMessages } from '@/forecast/locales/dataMessages';
import { lastTriedText } from '@/forecast/sourceWords';
import { dotted, useFormat } from '@/i18n/format';
import { useNow } from '@/platform/clock';
import { Button } from '@/ui/Button';
import { EmptyState } from '@/ui/EmptyState';

/** For a spot where `hasNothingToShow`. */
export function NothingSaved({ spotIds, data }: { spotIds: readonly string[]; data: SpotData }) {
  const format = useFormat();
  const t = dataMessages[format.language];
  const now = useNow();
  const lastTried = lastTriedText(data.unreachedAt ?? null, now, format);
  return (
    <EmptyState icon="offline" title={t('nothingSaved')} text={dotted(t('unavailable'), lastTried)}>
      <Button label={t('tryAgain')} busy={isLoading(data)} onPress={() => refreshSpots(spotIds)} />
    </EmptyState>
  );
}

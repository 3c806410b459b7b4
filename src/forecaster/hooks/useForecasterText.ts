import type { SpotData } from '@marine/core/shapes/spotData';
import { retryTimeOf } from '@marine/core/sources/retries';
import { isLoading, isTextDue, isUnreached } from '@marine/core/sources/state';
import { revisionOf } from '@marine/core/sources/values';
import { useEffect } from 'react';

import { loadForecasterText } from '@/forecast/loadSpot';
import { spotDataOf } from '@/forecast/spotDataStore';

/** Asks for the text after each load of the spot, so that it takes no signal from a verdict. */
export function useForecasterText(spotId: string, data: SpotData): void {
  const loadedRevision = isLoading(data) || isUnreached(data) ? null : revisionOf(data);
  const retryAt = retryTimeOf(data, ['forecaster']);

  useEffect(() => {
    if (loadedRevision !== null && isTextDue(spotDataOf(spotId), Date.now())) {
      loadForecasterText(spotId);
    }
  }, [spotId, loadedRevision]);

  useEffect(() => {
    if (retryAt === null) return;
    const timer = setTimeout(() => loadForecasterText(spotId), retryAt - Date.now());
    return () => clearTimeout(timer);
  }, [spotId, retryAt]);
}

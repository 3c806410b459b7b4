import { resolveSpotId } from '@marine/core/catalogue/customSpots';
import { nearestSpots } from '@marine/core/catalogue/spots';
import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { useMemo } from 'react';

import { useFormat } from '@/i18n/format';
import { NotFoundSheet } from '@/spots/components/NotFoundSheet';
import { SpotNameForm } from '@/spots/components/SpotNameForm';
import { spotMessages } from '@/spots/locales/spotMessages';
import { ownNameOf, saveSpot } from '@/spots/savedSpots';
import { spotNamer, spotProblemText } from '@/spots/spotWords';
import { Sheet } from '@/ui/sheet/Sheet';

/** Names the point that was long-pressed. Nothing is saved until it has a name. */
export function NewSpotScreen() {
  const format = useFormat();
  const t = spotMessages[format.language];
  const { id = '' } = useLocalSearchParams<{ id?: string }>();
  const found = useMemo(() => resolveSpotId(id), [id]);
  if ('problem' in found) return <NotFoundSheet reason={spotProblemText(found.problem, format)} />;
  if (found.spot.kind !== 'custom') return <Redirect href={`/spot/${id}`} />;

  const nearest = nearestSpots(found.spot, 1)[0]!;
  const subtitle = t('near', {
    distance: format.amount('distance', nearest.distanceKm),
    name: spotNamer(format.language, [])(nearest.spot),
  });

  function save(name: string) {
    saveSpot(id, name);
    router.replace(`/spot/${id}`);
  }

  return (
    <Sheet title={t('newSpot')} subtitle={subtitle}>
      <SpotNameForm name={ownNameOf(id) ?? ''} action={t('saveSpot')} onSave={save} />
    </Sheet>
  );
}

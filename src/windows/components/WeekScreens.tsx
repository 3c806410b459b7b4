import { router } from 'expo-router';

import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { SafetyGate } from '@/safety/components/SafetyGate';
import { NoSavedSpots } from '@/spots/components/EditSavedScreen';
import { spotMessages } from '@/spots/locales/spotMessages';
import { useSavedSpots } from '@/spots/savedSpots';
import { useWhereabouts } from '@/spots/whereabouts';
import { Button } from '@/ui/Button';
import { Sheet } from '@/ui/sheet/Sheet';
import { WeekList } from '@/windows/components/WeekList';
import { useNearbyPins, useSavedPins } from '@/windows/hooks/useWeekSpots';
import { tableMessages } from '@/windows/locales/tableMessages';

export function SavedWeekScreen() {
  const t = useMessages(spotMessages);
  const title = useMessages(tableMessages)('yourWeek');
  const zone = useFormat().zoneLabel(useNow());
  const pins = useSavedPins();
  const edit = useSavedSpots().length > 0 && (
    <Button
      testID="edit-saved"
      kind="plain"
      label={t('edit')}
      onPress={() => router.push('/saved/edit')}
    />
  );
  return (
    <SafetyGate>
      {pins.length > 0 ? (
        <WeekList testID="saved-week" title={title} subtitle={zone} action={edit} pins={pins} />
      ) : (
        <Sheet title={t('savedSpots')} subtitle={zone} actions={edit}>
          <NoSavedSpots />
        </Sheet>
      )}
    </SafetyGate>
  );
}

export function NearbyWeekScreen() {
  const t = useMessages(tableMessages);
  const zone = useFormat().zoneLabel(useNow());
  const here = useWhereabouts();
  const pins = useNearbyPins();
  const user = here?.isUser ? here : undefined;
  const heading = {
    title: t('nearYou'),
    subtitle: dotted(!user && t('aroundMap'), zone) || undefined,
  };
  return (
    <SafetyGate>
      {pins.length > 0 ? (
        <WeekList testID="nearby-week" {...heading} pins={pins} distancesFrom={user} />
      ) : (
        <Sheet {...heading}>{null}</Sheet>
      )}
    </SafetyGate>
  );
}

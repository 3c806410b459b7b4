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
  const hasRows = pins.length > 0;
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
      <Sheet
        title={hasRows ? title : t('savedSpots')}
        subtitle={zone}
        actions={edit}
        ownScrolling={hasRows}
      >
        {hasRows ? <WeekList testID="saved-week" pins={pins} /> : <NoSavedSpots />}
      </Sheet>
    </SafetyGate>
  );
}

export function NearbyWeekScreen() {
  const t = useMessages(tableMessages);
  const zone = useFormat().zoneLabel(useNow());
  const here = useWhereabouts();
  const pins = useNearbyPins();
  const user = here?.isUser ? here : undefined;
  return (
    <SafetyGate>
      <Sheet
        title={t('nearYou')}
        subtitle={dotted(!user && t('aroundMap'), zone) || undefined}
        ownScrolling
      >
        {pins.length > 0 && <WeekList testID="nearby-week" pins={pins} distancesFrom={user} />}
      </Sheet>
    </SafetyGate>
  );
}

import { findSpot } from '@marine/core/catalogue/spots';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useState } from 'react';

import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useAnnouncement } from '@/platform/useAnnouncement';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { countyName } from '@/spots/counties';
import { useSavedSpots } from '@/spots/savedSpots';
import { useActiveSpotId } from '@/spots/spotNavigation';
import { searchSpots } from '@/spots/spotSearch';
import { useSpotNamer, waterName } from '@/spots/spotWords';
import { Button } from '@/ui/Button';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import { Text } from '@/ui/Text';
import { TextField } from '@/ui/TextField';
import { useSystemBack } from '@/ui/useSystemBack';

const MOST_MATCHES = 20;

/** Offers the active and saved spots, and finds any other by name. */
export function SpotChooser({ onClose }: { onClose: (spotId?: string) => void }) {
  const t = useMessages(reminderMessages);
  const { language } = useFormat();
  const nameOf = useSpotNamer();
  const [typed, setTyped] = useState('');
  // It stands in the form's place, so every way back leads to the form.
  usePreventRemove(true, () => onClose());
  useSystemBack(onClose);
  const ownIds = new Set([useActiveSpotId(), ...useSavedSpots().map(({ spotId }) => spotId)]);
  const searching = typed.trim() !== '';
  const pins = searching
    ? searchSpots(typed)
    : [...ownIds].flatMap((id) => findSpot(id ?? '') ?? []);
  const more = searching && pins.length > MOST_MATCHES;
  // A bay and the sea outside it have different verdicts, so each is offered.
  const spots = (more ? pins.slice(0, MOST_MATCHES) : pins).flatMap((pin) =>
    [pin, findSpot(pin.otherSideId ?? '')].filter((spot) => spot !== undefined),
  );
  const noMatch = searching && spots.length === 0 && t('noMatch');
  useAnnouncement(noMatch);

  return (
    <Sheet title={t('chooseSpot')}>
      <TextField
        label={t('searchLabel')}
        hint={t('searchHint')}
        value={typed}
        onChangeText={setTyped}
        autoFocus={pins.length === 0}
        autoCorrect={false}
        inputMode="search"
      />
      {spots.length > 0 && (
        <Group
          title={searching ? undefined : t('yourSpots')}
          footnote={more ? t('moreMatches') : undefined}
        >
          {spots.map((spot) => (
            <Row
              key={spot.id}
              icon={spot.kind === 'beach' ? 'beach' : 'boat'}
              title={nameOf(spot)}
              detail={dotted(waterName(spot, language), countyName(spot, language))}
              accessory={null}
              onPress={() => onClose(spot.id)}
            />
          ))}
        </Group>
      )}
      {noMatch && <Text role="status">{noMatch}</Text>}
      <Button label={t('backToForm')} onPress={() => onClose()} />
    </Sheet>
  );
}

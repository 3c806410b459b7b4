import type { Spot } from '@marine/core/shapes/spot';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useState } from 'react';

import { useMessages } from '@/i18n/messages';
import { useAnnouncement } from '@/platform/useAnnouncement';
import { spotMessages } from '@/spots/locales/spotMessages';
import { useSavedSpots } from '@/spots/savedSpots';
import { searchSpots } from '@/spots/spotSearch';
import { useSpotNamer } from '@/spots/spotWords';
import { Button } from '@/ui/Button';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import { Text } from '@/ui/Text';
import { TextField } from '@/ui/TextField';
import { useSystemBack } from '@/ui/useSystemBack';

const MOST_MATCHES = 20;

type Props = {
  words: { title: string; offered: string; close: string };
  /** The pins that show until something is typed. */
  offered: readonly Spot[];
  rowsOf: (pin: Spot) => { spot: Spot; detail: string }[];
  onClose: (spotId?: string) => void;
};

/** Offers some spots, and finds any other by name. */
export function SpotChooser({ words, offered, rowsOf, onClose }: Props) {
  const t = useMessages(spotMessages);
  const nameOf = useSpotNamer();
  const saved = useSavedSpots();
  const [typed, setTyped] = useState('');
  // It stands in another screen's place, so every way back leads to that screen.
  usePreventRemove(true, () => onClose());
  useSystemBack(onClose);
  const searching = typed.trim() !== '';
  const pins = searching ? searchSpots(typed, saved) : offered;
  const more = searching && pins.length > MOST_MATCHES;
  const rows = (more ? pins.slice(0, MOST_MATCHES) : pins).flatMap(rowsOf);
  const noMatch = searching && rows.length === 0 && t('noSuchName');
  useAnnouncement(noMatch);

  return (
    <Sheet title={words.title}>
      <TextField
        label={t('searchLabel')}
        hint={t('searchHint')}
        value={typed}
        onChangeText={setTyped}
        autoFocus={pins.length === 0}
        autoCorrect={false}
        inputMode="search"
      />
      {rows.length > 0 && (
        <Group
          title={searching ? undefined : words.offered}
          footnote={more ? t('moreMatches') : undefined}
        >
          {rows.map(({ spot, detail }) => (
            <Row
              key={spot.id}
              icon={spot.kind === 'beach' ? 'beach' : 'boat'}
              title={nameOf(spot)}
              detail={detail}
              accessory={null}
              onPress={() => onClose(spot.id)}
            />
          ))}
        </Group>
      )}
      {noMatch && <Text role="status">{noMatch}</Text>}
      <Button label={words.close} onPress={() => onClose()} />
    </Sheet>
  );
}

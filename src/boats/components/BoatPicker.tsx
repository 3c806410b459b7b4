import { DEFAULT_BOAT, type BoatProfile } from '@marine/core/shapes/boat';
import { router } from 'expo-router';

import { activateBoat, activeBoatOf, useBoats } from '@/boats/boats';
import { boatLimits, boatName } from '@/boats/boatWords';
import { boatMessages } from '@/boats/locales/boatMessages';
import { useFormat, type Format } from '@/i18n/format';
import { askToChoose } from '@/ui/dialog';
import { PickerButton } from '@/ui/PickerButton';

export const boatChoices = (boats: readonly BoatProfile[], chosenId: string, format: Format) =>
  [...boats, DEFAULT_BOAT].map((boat) => ({
    value: boat.id,
    label: boatName(boat, format),
    detail: boatLimits(boat, format),
    chosen: boat.id === chosenId,
  }));

/** The active boat's name; a tap changes it in place. `brief` leaves out "(default)". */
export function BoatPicker({ brief }: { brief?: boolean }) {
  const format = useFormat();
  const t = boatMessages[format.language];
  const boats = useBoats();
  const active = activeBoatOf(boats);
  const name = boatName(active, format);

  async function pick() {
    const choices = [
      ...boatChoices(boats, active.id, format),
      { value: null, label: t('addBoat') },
    ];
    const id = await askToChoose({ title: t('pickTitle'), choices });
    if (id) activateBoat(id);
    else if (id === null) router.push('/boats/edit');
  }

  return (
    <PickerButton
      testID="boat-picker"
      aria-label={t('pickLabel', { name })}
      value={brief && active.id === DEFAULT_BOAT.id ? t('kayak') : name}
      lines={1}
      onPress={pick}
    />
  );
}

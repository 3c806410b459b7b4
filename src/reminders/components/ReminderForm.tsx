import type { ReactNode } from 'react';

import { useBoats } from '@/boats/boats';
import { boatLimits, boatName } from '@/boats/boatWords';
import { boatChoices } from '@/boats/components/BoatPicker';
import { useFormat } from '@/i18n/format';
import { PermissionNotice } from '@/reminders/components/PermissionNotice';
import { LaunchChooser } from '@/reminders/components/LaunchChooser';
import { TripTimeFields } from '@/reminders/components/TripTimeFields';
import { useReminderForm } from '@/reminders/hooks/useReminderForm';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { boatWithId } from '@/reminders/remindedTrip';
import type { ReminderFormValues } from '@/reminders/reminderForm';
import { placeWords } from '@/reminders/reminderText';
import { destinationText } from '@/spots/placeWords';
import { useSpotNamer } from '@/spots/spotWords';
import { Button } from '@/ui/Button';
import { askToChoose } from '@/ui/dialog';
import { FieldError } from '@/ui/Field';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import { goBack } from '@/ui/sheet/sheetNavigation';
import { Text } from '@/ui/Text';
import { backText } from '@/windows/outingWords';

type Props = { start: ReminderFormValues; id?: string; children?: ReactNode };

export function ReminderForm({ start, id, children }: Props) {
  const format = useFormat();
  const t = reminderMessages[format.language];
  const nameOf = useSpotNamer();
  const boats = useBoats();
  const form = useReminderForm(start, id);
  const { choosingSpot, setChoosingSpot } = form;
  const { spotId, profileId, outing } = form.typed;
  const boat = boatWithId(boats, profileId);
  const [place, water] = spotId ? placeWords({ spotId }, nameOf, format) : [];

  async function chooseBoat() {
    const choices = boatChoices(boats, profileId, format);
    const chosen = await askToChoose({ title: t('boat'), choices });
    if (chosen) form.choose('profileId', chosen);
  }

  function closeChooser(chosen?: string) {
    if (chosen) form.choose('spotId', chosen);
    setChoosingSpot(false);
  }

  if (choosingSpot) return <LaunchChooser onClose={closeChooser} />;
  return (
    <Sheet title={t(id ? 'editTitle' : 'newTitle')}>
      {children}
      <Group>
        <Row
          testID="reminder-spot"
          icon="locate"
          title={place ?? t('chooseSpot')}
          detail={water}
          onPress={() => setChoosingSpot(true)}
        >
          <FieldError error={form.errors.spotId?.message} />
        </Row>
        {outing && (
          <Row
            testID="reminder-destination"
            icon="swap"
            title={destinationText(outing.to, format)}
            detail={backText(outing.back, format)}
          >
            <FieldError error={form.errors.outing?.message} />
          </Row>
        )}
        <Row
          testID="reminder-boat"
          icon="boat"
          title={boat ? boatName(boat, format) : t('boat')}
          detail={boat && boatLimits(boat, format)}
          onPress={chooseBoat}
        />
      </Group>
      <TripTimeFields form={form} />
      <Text color="muted">{t(outing ? 'watchesLegs' : 'watches')}</Text>
      <PermissionNotice state={form.permission} />
      <Button
        kind="primary"
        label={t(form.done ? 'done' : 'save')}
        busy={form.busy}
        onPress={form.done ? goBack : form.save}
      />
    </Sheet>
  );
}

import { DEFAULT_BOAT, type BoatProfile } from '@marine/core/shapes/boat';
import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';

import { activateBoat, activeBoatOf, deleteBoat, useBoats } from '@/boats/boats';
import { boatLimits, boatName } from '@/boats/boatWords';
import { boatMessages } from '@/boats/locales/boatMessages';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Button } from '@/ui/Button';
import { askToConfirm } from '@/ui/dialog';
import { Group } from '@/ui/Group';
import { Icon } from '@/ui/Icon';
import { RoundButton } from '@/ui/RoundButton';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import { Text } from '@/ui/Text';
import { ROW, SPACE } from '@/ui/theme';

/** The route supplies the count, because reminders are a layer above boats. */
type Props = { countReminders: (boatId: string) => number };

export function BoatsSheet({ countReminders }: Props) {
  const t = useMessages(boatMessages);
  const boats = useBoats();
  const active = activeBoatOf(boats);
  return (
    <Sheet title={t('title')}>
      <Group testID="boats" footnote={t(boats.length > 0 ? 'howToActivate' : 'noBoats')}>
        {[...boats, DEFAULT_BOAT].map((boat) => (
          <BoatRow
            key={boat.id}
            boat={boat}
            active={boat.id === active.id}
            countReminders={countReminders}
          />
        ))}
      </Group>
      <Button
        kind="primary"
        icon="add"
        label={t('add')}
        onPress={() => router.push('/boats/edit')}
      />
    </Sheet>
  );
}

function BoatRow({ boat, active, countReminders }: Props & { boat: BoatProfile; active: boolean }) {
  const t = useMessages(boatMessages);
  const format = useFormat();
  const name = boatName(boat, format);

  async function confirmDeletion() {
    const count = countReminders(boat.id);
    const effects = [
      ...(active ? [t('deleteActive', { limits: boatLimits(DEFAULT_BOAT, format) })] : []),
      ...(count > 0 ? [t('deleteReminded', { count })] : []),
    ];
    const text = format.sentences(effects);
    if (await askToConfirm({ title: t('deleteTitle', { name }), text })) deleteBoat(boat.id);
  }

  const edit = () => router.push({ pathname: '/boats/edit', params: { id: boat.id } });
  const controls = boat.id !== DEFAULT_BOAT.id && (
    <>
      <RoundButton icon="edit" color="accent" label={t('editLabel', { name })} onPress={edit} />
      <RoundButton
        icon="trash"
        color="muted"
        label={t('deleteLabel', { name })}
        onPress={confirmDeletion}
      />
    </>
  );

  return (
    <Row
      title={name}
      detail={boatLimits(boat, format)}
      accessory={null}
      controls={controls}
      onPress={() => activateBoat(boat.id)}
    >
      {active && (
        <View style={styles.mark}>
          <Icon name="check" size={16} color="accent" />
          <Text variant="label" color="accent">
            {t('active')}
          </Text>
        </View>
      )}
    </Row>
  );
}

const styles = StyleSheet.create({
  mark: { ...ROW, gap: SPACE.xs, paddingTop: 2 },
});

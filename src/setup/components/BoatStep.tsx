import { BOAT_TYPES, DEFAULT_BOAT, type BoatType } from '@marine/core/shapes/boat';
import { router } from 'expo-router';
import type { RefObject } from 'react';
import { StyleSheet, View } from 'react-native';

import { BOAT_PRESETS } from '@/boats/boatPresets';
import { activateBoat, deleteBoat, saveBoat, useActiveBoat, useBoats } from '@/boats/boats';
import { boatMessages } from '@/boats/locales/boatMessages';
import { useMessages } from '@/i18n/messages';
import { newRecordId } from '@/platform/recordId';
import { setupMessages } from '@/setup/locales/setupMessages';
import { Button } from '@/ui/Button';
import { Group } from '@/ui/Group';
import { Icon } from '@/ui/Icon';
import { Row } from '@/ui/Row';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

const CHECK_SIZE = 22;

/** One tap makes a boat with its type's limits. `lastMadeRef` holds that boat as JSON. */
export function BoatStep({ lastMadeRef }: { lastMadeRef: RefObject<string> }) {
  const t = useMessages(setupMessages);
  const boatWord = useMessages(boatMessages);
  const boats = useBoats();
  const active = useActiveBoat();

  function choose(type: BoatType): void {
    if (type === active.type && active.id !== DEFAULT_BOAT.id) return;
    // A change of mind takes back the last tap's boat, unless it has been adjusted since.
    if (JSON.stringify(active) === lastMadeRef.current) deleteBoat(active.id);
    const owned = boats.find((boat) => boat.type === type);
    if (owned) return activateBoat(owned.id);
    const id = newRecordId();
    const boat = { ...BOAT_PRESETS[type], id, type, name: boatWord(type), active: true };
    lastMadeRef.current = JSON.stringify(boat);
    saveBoat(boat);
  }

  const params = active.id === DEFAULT_BOAT.id ? {} : { id: active.id };
  const adjust = (
    <Button
      kind="plain"
      label={t('adjust')}
      onPress={() => router.push({ pathname: '/boats/edit', params })}
    />
  );

  return (
    <>
      <Text variant="body" style={styles.use}>
        {t('boatUse')}
      </Text>
      <View role="radiogroup" aria-label={t('boatTitle')}>
        <Group>
          {BOAT_TYPES.map((type) => {
            const chosen = type === active.type;
            const hasOwnName = chosen && params.id && active.name !== boatWord(type);
            return (
              <Row
                key={type}
                role="radio"
                aria-checked={chosen}
                icon={
                  <View style={styles.check}>
                    {chosen && <Icon name="check" size={CHECK_SIZE} color="accent" />}
                  </View>
                }
                title={boatWord(type)}
                detail={hasOwnName ? active.name : undefined}
                accessory={null}
                controls={chosen && adjust}
                onPress={() => choose(type)}
              />
            );
          })}
        </Group>
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  use: { paddingHorizontal: SPACE.xs, paddingVertical: SPACE.s },
  check: { width: CHECK_SIZE },
});

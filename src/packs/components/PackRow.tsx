import type { Spot } from '@marine/core/shapes/spot';
import { router } from 'expo-router';
import { memo } from 'react';
import type { Snapshot } from 'valtio';

import { useMessages } from '@/i18n/messages';
import { PackFacts } from '@/packs/components/PackFacts';
import { usePackAction } from '@/packs/hooks/usePackAction';
import { packMessages } from '@/packs/locales/packMessages';
import type { Pack } from '@/packs/packIndex';
import { discardPack, verifyPack } from '@/packs/packFiles';
import { rememberedSideOf } from '@/spots/spotNavigation';
import { Card } from '@/ui/Card';
import { askToConfirm } from '@/ui/dialog';
import { RoundButton } from '@/ui/RoundButton';
import { Row } from '@/ui/Row';
import { Text } from '@/ui/Text';
import { showProblem } from '@/ui/toast';

type Props = { pack: Snapshot<Pack>; pin: Spot; name: string };

export const PackRow = memo(function PackRow({ pack, pin, name }: Props) {
  const t = useMessages(packMessages);
  const { saved, busy, save } = usePackAction(pin);

  async function open() {
    if (!(await verifyPack(pin))) return showProblem(t('lost'));
    router.navigate(
      `/spot/${pack.lacks.includes('other-side') ? pin.id : rememberedSideOf(pin.id)}`,
    );
  }

  async function confirmDeletion() {
    const sure = await askToConfirm({ title: t('deleteTitle', { name }), text: t('deleteText') });
    if (sure) await discardPack(pin).catch(() => showProblem(t('notDeleted')));
  }

  const controls = (
    <>
      <RoundButton
        icon="refresh"
        color="accent"
        label={t('refreshLabel', { name })}
        busy={busy}
        onPress={save}
      />
      <RoundButton
        icon="trash"
        color="muted"
        label={t('deleteLabel', { name })}
        disabled={busy}
        onPress={confirmDeletion}
      />
    </>
  );

  return (
    <Card flush>
      <Row
        testID={`pack-${pin.id}`}
        title={name}
        accessory={null}
        controls={controls}
        onPress={open}
      >
        {saved ? <PackFacts pack={pack} /> : <Text color="redInk">{t('lost')}</Text>}
      </Row>
    </Card>
  );
});

import type { Outing } from '@marine/core/outings/outing';
import type { Spot } from '@marine/core/shapes/spot';
import { router } from 'expo-router';
import { memo } from 'react';
import type { Snapshot } from 'valtio';

import { dotted, useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { PackFacts } from '@/packs/components/PackFacts';
import { usePackAction } from '@/packs/hooks/usePackAction';
import { packMessages } from '@/packs/locales/packMessages';
import { packKey, type Pack } from '@/packs/packIndex';
import { discardPack, verifyPack } from '@/packs/packFiles';
import { destinationText } from '@/spots/placeWords';
import { rememberedSideOf } from '@/spots/spotNavigation';
import { Card } from '@/ui/Card';
import { askToConfirm } from '@/ui/dialog';
import { RoundButton } from '@/ui/RoundButton';
import { Row } from '@/ui/Row';
import { Text } from '@/ui/Text';
import { showProblem } from '@/ui/toast';

export type OpenTrip = (launch: Spot, outing: Outing) => void;

type Props = { pack: Snapshot<Pack>; pin: Spot; title: string; onOpenTrip: OpenTrip };

export const PackRow = memo(function PackRow({ pack, pin, title, onOpenTrip }: Props) {
  const t = useMessages(packMessages);
  const format = useFormat();
  const { outing } = pack;
  const { saved, busy, save } = usePackAction(pin, outing);
  const destination = outing && destinationText(outing.to, format);
  const name = dotted(title, destination);

  async function open() {
    if (!(await verifyPack(pin, outing))) return showProblem(t('lost'));
    if (outing) return onOpenTrip(pin, outing);
    router.navigate(
      `/spot/${pack.lacks.includes('other-side') ? pin.id : rememberedSideOf(pin.id)}`,
    );
  }

  async function confirmDeletion() {
    const sure = await askToConfirm({ title: t('deleteTitle', { name }), text: t('deleteText') });
    if (sure) await discardPack(pin, outing).catch(() => showProblem(t('notDeleted')));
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
        testID={`pack-${packKey(pack)}`}
        title={title}
        detail={destination}
        accessory={null}
        controls={controls}
        onPress={open}
      >
        {saved ? <PackFacts pack={pack} /> : <Text color="redInk">{t('lost')}</Text>}
      </Row>
    </Card>
  );
});

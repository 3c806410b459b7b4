import { tripAlong } from '@marine/core/outings/legs';
import type { AssessedWay, Outing } from '@marine/core/outings/outing';
import { DAY_MS } from '@marine/core/time';

import { useFormat } from '@/i18n/format';
import { shortSpotName } from '@/spots/placeWords';
import { pinIdOf } from '@/spots/spotNavigation';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { outingMessages } from '@/windows/locales/outingMessages';
import { openOuting } from '@/windows/outingLinks';

const OFFERED_FOR_MS = 3 * DAY_MS;

/** For a picked trip that is over by the clock, since weather may have held the boat where it went. */
export function WayHomeRow({ along, outing }: { along: AssessedWay; outing: Outing }) {
  const format = useFormat();
  const t = outingMessages[format.language];
  const { to, back, start } = outing;
  const { spot: launch, now } = along.places[0]!;
  const far = along.way.places.at(-1)!.spot;
  const wentAway = to.kind === 'spot' && pinIdOf(far) !== pinIdOf(launch);
  if (start === undefined || !wentAway || back.kind === 'one-way') return null;
  const { end } = tripAlong(along, { ...outing, start }).legs.at(-1)!;
  if (now > end + OFFERED_FOR_MS) return null;

  const wayHome: Outing = { to: { kind: 'spot', spotId: launch.id }, back: { kind: 'one-way' } };
  return (
    <Group>
      <Row
        icon="clock"
        title={t('stillThere', { name: shortSpotName(far, format) })}
        detail={t('planHome')}
        onPress={() => openOuting(far, wayHome)}
      />
    </Group>
  );
}

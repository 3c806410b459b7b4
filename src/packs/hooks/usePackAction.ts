import { findSpot } from '@marine/core/catalogue/spots';
import { isPackExpired } from '@marine/core/freshness';
import type { Spot } from '@marine/core/shapes/spot';
import { useSnapshot } from 'valtio';

import { useFormat } from '@/i18n/format';
import { packMessages } from '@/packs/locales/packMessages';
import { packIndex, packStatus } from '@/packs/packIndex';
import { saveReport } from '@/packs/packWords';
import { savePack } from '@/packs/packFiles';
import { useNow } from '@/platform/clock';
import { pinIdOf } from '@/spots/spotNavigation';
import type { IconName } from '@/ui/symbols';
import { showDone, showProblem } from '@/ui/toast';

type PackAction = {
  saved: boolean;
  busy: boolean;
  save(): void;
  icon: IconName;
  label: string;
  spoken: string;
};

/** Saves or refreshes a spot's pack and says how it went. Both sides of an entrance share one. */
export function usePackAction(spot: Spot): PackAction {
  const format = useFormat();
  const t = packMessages[format.language];
  const now = useNow();
  const { packs } = useSnapshot(packIndex);
  const { busy, lost } = useSnapshot(packStatus);
  const pinId = pinIdOf(spot);

  async function save() {
    if (packStatus.busy[pinId]) return;
    const { text, whole } = saveReport(await savePack(findSpot(pinId)!), Date.now(), format);
    (whole ? showDone : showProblem)(text);
  }

  const pack = lost[pinId] ? undefined : packs.find((each) => each.spotId === pinId);
  const needsRefresh =
    !!pack &&
    (isPackExpired(Date.parse(pack.fetchedAt), now) || Date.parse(pack.coversUntil) <= now);
  return {
    saved: !!pack,
    icon: needsRefresh ? 'refresh' : pack ? 'check' : 'download',
    label: t(needsRefresh ? 'refreshButton' : 'button'),
    spoken: t(needsRefresh ? 'refreshSpoken' : 'spoken'),
    busy: busy[pinId] ?? false,
    save,
  };
}

import { findSpot } from '@marine/core/catalogue/spots';
import { isPackExpired } from '@marine/core/freshness';
import type { Outing } from '@marine/core/outings/outing';
import type { Spot } from '@marine/core/shapes/spot';
import { useSnapshot } from 'valtio';

import { useFormat } from '@/i18n/format';
import { packMessages } from '@/packs/locales/packMessages';
import { packIndex, packKey, packStatus } from '@/packs/packIndex';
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

/** Saves or refreshes a spot's or a trip's pack, and says how it went. An entrance's sides share one. */
export function usePackAction(spot: Spot, outing?: Outing): PackAction {
  const format = useFormat();
  const t = packMessages[format.language];
  const now = useNow();
  const { packs } = useSnapshot(packIndex);
  const { busy, lost } = useSnapshot(packStatus);
  const pinId = pinIdOf(spot);
  const key = packKey({ spotId: pinId, outing });

  async function save() {
    if (packStatus.busy[key]) return;
    const outcome = await savePack(findSpot(pinId)!, outing);
    const { text, whole } = saveReport(outcome, Date.now(), format);
    (whole ? showDone : showProblem)(text);
  }

  const pack = lost[key] ? undefined : packs.find((each) => packKey(each) === key);
  const needsRefresh =
    !!pack &&
    (isPackExpired(Date.parse(pack.fetchedAt), now) || Date.parse(pack.coversUntil) <= now);
  return {
    saved: !!pack,
    icon: needsRefresh ? 'refresh' : pack ? 'check' : 'download',
    label: t(needsRefresh ? 'refreshButton' : 'button'),
    spoken: t(needsRefresh ? 'refreshSpoken' : outing ? 'tripSpoken' : 'spoken'),
    busy: busy[key] ?? false,
    save,
  };
}

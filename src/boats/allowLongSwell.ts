import { DEFAULT_BOAT, longSwellLimits } from '@marine/core/shapes/boat';
import type { BoatProfile, SwellLimits } from '@marine/core/shapes/boat';

import { LIMIT_NAMES } from '@/boats/boatForm';
import { activateBoat, boatsState, saveBoat } from '@/boats/boats';
import { heightLimitText, keptLimitsText } from '@/boats/boatWords';
import { boatMessages } from '@/boats/locales/boatMessages';
import type { Format } from '@/i18n/format';
import { newRecordId } from '@/platform/recordId';
import { askToChoose } from '@/ui/dialog';

/** `effect` says what becomes of the boat. */
export async function confirmLongSwell(
  limits: SwellLimits,
  format: Format,
  effect?: string,
): Promise<boolean> {
  const t = boatMessages[format.language];
  const answer = await askToChoose({
    title: t('swell.question', { height: heightLimitText(limits.maxWaveM, format) }),
    text: format.sentences([t('swell.risk'), keptLimitsText(limits, format)]),
    choices: [
      { value: true, label: t('swell.confirm'), detail: effect, testID: 'allow-swell-confirm' },
    ],
  });
  return answer ?? false;
}

/** Asks first. The default kayak cannot be changed, so it gives way to a boat of the user's own. */
export async function allowLongSwell(boat: BoatProfile, format: Format): Promise<void> {
  const t = boatMessages[format.language];
  const limits = longSwellLimits(boat);
  const isDefault = boat.id === DEFAULT_BOAT.id;
  const name = isDefault ? t('oceanKayak') : boat.name;
  const allowed = { ...boat, ...limits, name };
  const twin =
    isDefault &&
    boatsState.boats.find(
      (own) =>
        own.type === boat.type && LIMIT_NAMES.every((limit) => own[limit] === allowed[limit]),
    );
  const effect = twin
    ? t('swell.switches', { name: twin.name })
    : t(isDefault ? 'swell.adds' : 'swell.changes', { name });
  if (!limits || !(await confirmLongSwell(limits, format, effect))) return;
  if (twin) activateBoat(twin.id);
  else saveBoat(isDefault ? { ...allowed, id: newRecordId() } : allowed);
}

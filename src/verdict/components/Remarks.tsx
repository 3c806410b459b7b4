import type { AssessedTrip } from '@marine/core/trips/trip';
import type { Level } from '@marine/core/verdict/factor';

import type { Format } from '@/i18n/format';
import { unbroken } from '@/i18n/unbroken';
import { Text } from '@/ui/Text';
import type { ColorRole } from '@/ui/theme';
import { cautionName, urgentCautions } from '@/verdict/cautionWords';

/** One with no text is left out. */
export type Remark = [text: string | false | null | undefined, ink: ColorRole];

export const inkOf = (level: Level | null): ColorRole => (level ? `${level}Ink` : 'muted');

export const cautionRemarks = ({ cautions }: AssessedTrip, format: Format): Remark[] =>
  urgentCautions(cautions).map((caution) => [
    cautionName(caution, format),
    inkOf(caution.kind === 'red-after' ? 'red' : 'yellow'),
  ]);

/** A few words each, in their own colours and parted by dots, for the inside of a `Text`. */
export function Remarks({ remarks, followsText }: { remarks: Remark[]; followsText?: boolean }) {
  return remarks
    .filter(([text]) => text)
    .map(([text, ink], index) => (
      <Text key={index} color={ink}>
        {unbroken(`${followsText || index > 0 ? ' · ' : ''}${text}`)}
      </Text>
    ));
}

import { jointSpreadLevel } from '@marine/core/conditions/spread';
import { hoursOf } from '@marine/core/sources/values';
import type { Span } from '@marine/core/span';
import type { SpotQuery } from '@marine/core/verdict/assess';

import { timesOf } from '@/charts/chartWords';
import { useFormat } from '@/i18n/format';
import { modelMessages } from '@/models/locales/modelMessages';
import { agreementBars } from '@/models/modelDetail';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';

/** The day's hours by how well the models agree on wind and waves together. */
export function ModelAgreement({ query, day }: { query: SpotQuery; day: Span }) {
  const format = useFormat();
  const levels = agreementBars({ hours: hoursOf(query.data), span: day, format }, jointSpreadLevel);
  if (levels.length === 0) return null;
  return (
    <Group testID="model-agreement" title={modelMessages[format.language]('together')}>
      {levels.map(({ label, spans }) => (
        <Row key={label} title={label} detail={timesOf(spans, day, format)} />
      ))}
    </Group>
  );
}

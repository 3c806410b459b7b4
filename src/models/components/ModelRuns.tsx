import { modelEnds } from '@marine/core/conditions/modelEnds';
import { hoursOf, modelsOf, type ModelState } from '@marine/core/sources/values';
import type { SpotQuery } from '@marine/core/verdict/assess';
import { memo } from 'react';

import { modelName } from '@/forecast/modelNames';
import { useFormat } from '@/i18n/format';
import { modelMessages } from '@/models/locales/modelMessages';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Text } from '@/ui/Text';

/** When each model last ran and where it ends, and which have stalled or gave nothing. */
export const ModelRuns = memo(function ModelRuns({ query: { data, now } }: { query: SpotQuery }) {
  const format = useFormat();
  const t = modelMessages[format.language];
  const models = modelsOf(data);
  const ends = [...modelEnds(hoursOf(data), 'windKn'), ...modelEnds(hoursOf(data), 'waveM')];
  if (models.length === 0) return null;

  const at = (time: number) => ({ date: format.date(time), time: format.time(time) });
  function times({ model, runAt }: ModelState): string {
    const end = ends.find((each) => each.model === model);
    const run = runAt === null ? t('runUnknown') : t('ran', at(runAt));
    return end ? `${run}\n${t('ends', at(end.time))}` : run;
  }

  return (
    <Group testID="model-runs" title={t('runs')}>
      {models.map((state) => (
        <Row key={state.source + state.model} title={modelName(state.model)} detail={times(state)}>
          {(state.empty || state.stalled) && (
            <Text variant="label" color="yellowInk">
              {t(state.empty ? 'empty' : 'stalled')}
            </Text>
          )}
        </Row>
      ))}
    </Group>
  );
});

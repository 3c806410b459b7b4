import { modelEnds } from '@marine/core/conditions/modelEnds';
import { launchesThroughSurf } from '@marine/core/conditions/surf';

import { modelName } from '@/forecast/modelNames';
import { unbroken } from '@/i18n/unbroken';
import { dayInWords } from '@/outlook/dayWords';
import { laneMessages } from '@/outlook/locales/laneMessages';
import type { Chart } from '@/outlook/timeline/chart';
import { currentsOfDay, tidesOfDay } from '@/outlook/timeline/readouts';
import { Card } from '@/ui/Card';
import { Text } from '@/ui/Text';
import { isDayLessCertain } from '@/windows/components/DayStrip';

/** Which models end on this day, and which ended before it. */
function modelNotes({ forecast, day, format }: Chart): string[] {
  const t = laneMessages[format.language];
  const ended = [...modelEnds(forecast, 'windKn'), ...modelEnds(forecast, 'waveM')].filter(
    ({ time }) => time < day.end,
  );
  // A bay's waves come from its wind, so one model can end in both lanes.
  const ends = [...new Map(ended.map(({ model, time }) => [modelName(model), time]))];
  const earlier = ends.filter(([, time]) => time < day.start).map(([model]) => model);
  return [
    ...ends
      .filter(([, time]) => time >= day.start)
      .map(([model, time]) => t('modelEnds', { model, time: format.time(time) })),
    ...(earlier.length ? [t('modelsEnded', { models: format.list(earlier) })] : []),
  ];
}

/** The lanes' day in words, and their sources. */
export function ChartNotes({ chart }: { chart: Chart }) {
  const { spot, boat, day, format } = chart;
  const t = laneMessages[format.language];
  const currents = chart.tides?.currents;
  const story = dayInWords(chart, day.start, format);

  const notes = [
    chart.tides && tidesOfDay(chart),
    currents && currentsOfDay(chart),
    currents &&
      t('currentStation', {
        station: currents.stationName,
        distance: format.amount('distance', currents.distanceKm),
      }),
    boat && launchesThroughSurf(spot) && t('surfEstimated'),
    ...modelNotes(chart),
  ].flatMap((note) => note || []);

  return (
    <Card testID="chart-notes">
      <Text testID="day-caption" variant="label">
        {format.date(day.start)}
        {isDayLessCertain(chart, day.start) && ` · ${t('lessCertain')}`}
      </Text>
      {story ? <Text testID="day-story">{unbroken(story)}</Text> : null}
      {notes.map((note) => (
        <Text key={note} color="muted">
          {unbroken(note)}
        </Text>
      ))}
    </Card>
  );
}

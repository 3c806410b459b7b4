import { modelEnds } from '@marine/core/conditions/modelEnds';
import { launchesThroughSurf } from '@marine/core/conditions/surf';
import { View } from 'react-native';

import { modelName } from '@/forecast/modelNames';
import { unbroken } from '@/i18n/unbroken';
import { dayInWords } from '@/outlook/dayWords';
import { laneMessages } from '@/outlook/locales/laneMessages';
import type { Chart } from '@/outlook/timeline/chart';
import { currentsOfDay, tidesOfDay } from '@/outlook/timeline/readouts';
import { Card } from '@/ui/Card';
import { Text } from '@/ui/Text';
import { SPACE, themedStyles } from '@/ui/theme';
import { stationName } from '@/verdict/factorWords';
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

/** The stations whose readings are dots on this day. */
function stationKeys({ observed, day, format }: Chart): string[] {
  return Object.values(observed).flatMap((station) =>
    station?.readings.some(({ time }) => time >= day.start)
      ? laneMessages[format.language](`key.${station.quantity}`, {
          station: stationName(station.buoy, format),
        })
      : [],
  );
}

/** Under the lanes: the key, the day in words, and the sources. */
export function ChartNotes({ chart }: { chart: Chart }) {
  const styles = useNoteStyles();
  const { spot, boat, day, format } = chart;
  const t = laneMessages[format.language];
  const currents = chart.tides?.currents;
  const story = dayInWords(chart, day.start, format);

  const marks = [
    { swatch: styles.gusts, name: t('key.gusts') },
    { swatch: styles.models, name: t('key.models') },
    ...(spot.water === 'open' ? [{ swatch: styles.chop, name: t('key.chop') }] : []),
    ...(boat ? [{ swatch: styles.window, name: t('key.window') }] : []),
    ...stationKeys(chart).map((name) => ({ swatch: styles.reading, name })),
  ];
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
      <View style={styles.key}>
        {marks.map(({ swatch, name }) => (
          <View key={name} style={styles.entry}>
            <View style={[styles.swatch, swatch]} />
            <Text variant="axis" color="muted" style={styles.name}>
              {name}
            </Text>
          </View>
        ))}
      </View>
      {story ? <Text testID="day-story">{unbroken(story)}</Text> : null}
      {notes.map((note) => (
        <Text key={note} color="muted">
          {unbroken(note)}
        </Text>
      ))}
    </Card>
  );
}

const useNoteStyles = themedStyles((colors) => ({
  key: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.m },
  entry: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs, maxWidth: '100%' },
  name: { flexShrink: 1 },
  swatch: { width: 14, height: 10 },
  gusts: { height: 2, borderWidth: 1, borderStyle: 'dotted', borderColor: colors.wind },
  models: { backgroundColor: colors.wind, opacity: 0.25 },
  chop: { backgroundColor: colors.waves, opacity: 0.5 },
  window: { backgroundColor: colors.greenWash },
  reading: { width: 7, height: 7, borderRadius: 4, borderWidth: 1.4, borderColor: colors.text },
}));

import { startOfHour } from '@marine/core/time';
import { verdictAt, type AssessedSpot } from '@marine/core/verdict/assess';
import type { Level } from '@marine/core/verdict/factor';
import { memo, useState } from 'react';
import { ScrollView, View } from 'react-native';

import type { Column, TableSpec } from '@/charts/chartSpec';
import { chartMessages } from '@/charts/locales/chartMessages';
import type { Format } from '@/i18n/format';
import { Card } from '@/ui/Card';
import { Row } from '@/ui/Row';
import { Heading, Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE, themedStyles } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { levelName } from '@/verdict/verdictWords';

const LEAST_COLUMN_WIDTH = 52;

type RowProps = {
  time: number;
  index: number;
  chosen: boolean;
  /** Absent in a table with no levels, and null for an hour with no rating. */
  level?: Level | null;
  columns: Column[];
  format: Format;
};

const HourRow = memo(function HourRow({ time, index, chosen, level, columns, format }: RowProps) {
  const styles = useTableStyles();
  const variant = chosen ? 'label' : 'note';
  function withDirection({ directions }: Column, text: string): string {
    const degrees = directions?.[index]!.value;
    return degrees == null ? text : `${format.compass(degrees)} ${text}`;
  }
  // A phone's screen reader has no tables, so each row is read as a whole.
  const spoken = columns.map((column) => {
    const { label, measure, samples } = column;
    const { value } = samples[index]!;
    const missing = chartMessages[format.language]('missing');
    return `${label} ${value === null ? missing : withDirection(column, format.amount(measure, value))}`;
  });
  const spokenLevel = level === undefined ? [] : [levelName(level, format)];
  return (
    <View
      accessible
      role="row"
      aria-label={format.list([format.time(time), ...spokenLevel, ...spoken])}
      style={[styles.row, chosen && styles.chosen]}
    >
      <View role="rowheader" style={[styles.time, styles.marked]}>
        {level !== undefined && <LevelMark level={level} size={15} />}
        <Text variant={variant} color="muted">
          {format.time(time)}
        </Text>
      </View>
      {columns.map((column, place) => (
        <Text
          key={place}
          role="cell"
          variant={variant}
          style={[styles.cell, column.directions && styles.wide]}
        >
          {withDirection(column, format.figure(column.measure, column.samples[index]!.value))}
        </Text>
      ))}
    </View>
  );
});

type Props = { table: TableSpec; assessed: AssessedSpot; hour: number; format: Format };

/** It scrolls sideways where large text leaves no room. */
function Grid({ table: { title, columns, withLevels }, assessed, hour, format }: Props) {
  const styles = useTableStyles();
  const minWidth = (columns.length + 1) * LEAST_COLUMN_WIDTH * useTextScale();
  return (
    <ScrollView horizontal tabIndex={0} contentContainerStyle={[styles.fill, { minWidth }]}>
      <View role="table" aria-label={title} style={styles.fill}>
        <View role="row" style={styles.head}>
          <Text role="columnheader" variant="axis" color="muted" style={styles.time}>
            {chartMessages[format.language]('time')}
          </Text>
          {columns.map(({ label, measure, directions }, column) => (
            <Text
              key={column}
              role="columnheader"
              variant="axis"
              style={[styles.cell, directions && styles.wide]}
            >
              {`${label}\n`}
              <Text variant="axis" color="muted">
                {format.readout.unit(measure)}
              </Text>
            </Text>
          ))}
        </View>
        {columns[0]!.samples.map(
          ({ time }, index) =>
            time >= startOfHour(assessed.now) && (
              <HourRow
                key={time}
                chosen={time === startOfHour(hour)}
                level={withLevels ? verdictAt(assessed, time).level : undefined}
                {...{ time, index, columns, format }}
              />
            ),
        )}
      </View>
    </ScrollView>
  );
}

/** A row for each hour of a day that has not passed. */
export function HourTable(props: Props) {
  const { id, title, note, folded } = props.table;
  const styles = useTableStyles();
  const [open, setOpen] = useState(!folded);
  return (
    <Card flush testID={`table-${id}`}>
      {folded ? (
        <Row
          testID={`unfold-${id}`}
          title={title}
          aria-expanded={open}
          accessory={open ? 'up' : 'down'}
          onPress={() => setOpen(!open)}
        />
      ) : (
        <Heading style={styles.words}>{title}</Heading>
      )}
      {open && <Grid {...props} />}
      {note && (
        <Text color="muted" style={styles.words}>
          {note}
        </Text>
      )}
    </Card>
  );
}

const ROW = { flexDirection: 'row', paddingHorizontal: SPACE.m, paddingVertical: 3 } as const;

const useTableStyles = themedStyles((colors) => ({
  words: { padding: SPACE.m },
  fill: { flex: 1 },
  head: { ...ROW, alignItems: 'flex-end' },
  row: { ...ROW, borderTopWidth: 1, borderColor: colors.line },
  chosen: { backgroundColor: colors.fill },
  time: { flex: 1.55 },
  marked: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  wide: { flex: 1.3 },
  cell: { flex: 1, textAlign: 'right' },
}));

import { startOfHour } from '@marine/core/time';
import { memo } from 'react';
import { ScrollView, View } from 'react-native';

import type { Column, TableSpec } from '@/charts/chartSpec';
import { chartMessages } from '@/charts/locales/chartMessages';
import type { Format } from '@/i18n/format';
import { Card } from '@/ui/Card';
import { Heading, Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE, themedStyles } from '@/ui/theme';

const LEAST_COLUMN_WIDTH = 50;

type RowProps = { time: number; index: number; chosen: boolean; columns: Column[]; format: Format };

const HourRow = memo(function HourRow({ time, index, chosen, columns, format }: RowProps) {
  const styles = useTableStyles();
  const variant = chosen ? 'label' : 'note';
  // A phone's screen reader has no tables, so each row is read as a whole.
  const spoken = columns.map(({ label, measure, samples }) => {
    const { value } = samples[index]!;
    const missing = chartMessages[format.language]('missing');
    return `${label} ${value === null ? missing : format.amount(measure, value)}`;
  });
  return (
    <View
      accessible
      role="row"
      aria-label={format.list([format.time(time), ...spoken])}
      style={[styles.row, chosen && styles.chosen]}
    >
      <Text role="rowheader" variant={variant} color="muted" style={styles.time}>
        {format.time(time)}
      </Text>
      {columns.map(({ measure, samples }, column) => (
        <Text key={column} role="cell" variant={variant} style={styles.cell}>
          {format.figure(measure, samples[index]!.value)}
        </Text>
      ))}
    </View>
  );
});

type Props = { table: TableSpec; hour: number; format: Format };

/** A row for each hour of a day. It scrolls sideways where large text leaves no room. */
export function HourTable({ table: { id, title, columns, note }, hour, format }: Props) {
  const styles = useTableStyles();
  const minWidth = (columns.length + 1) * LEAST_COLUMN_WIDTH * useTextScale();
  return (
    <Card flush testID={`table-${id}`}>
      <Heading style={styles.words}>{title}</Heading>
      <ScrollView horizontal tabIndex={0} contentContainerStyle={[styles.fill, { minWidth }]}>
        <View role="table" aria-label={title} style={styles.fill}>
          <View role="row" style={styles.head}>
            <Text role="columnheader" variant="axis" color="muted" style={styles.time}>
              {chartMessages[format.language]('time')}
            </Text>
            {columns.map(({ label, measure }, column) => (
              <Text key={column} role="columnheader" variant="axis" style={styles.cell}>
                {`${label}\n`}
                <Text variant="axis" color="muted">
                  {format.readout.unit(measure)}
                </Text>
              </Text>
            ))}
          </View>
          {columns[0]!.samples.map(({ time }, index) => (
            <HourRow
              key={time}
              chosen={time === startOfHour(hour)}
              {...{ time, index, columns, format }}
            />
          ))}
        </View>
      </ScrollView>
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
  time: { flex: 1.1 },
  cell: { flex: 1, textAlign: 'right' },
}));

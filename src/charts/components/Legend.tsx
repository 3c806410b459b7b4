import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Path, Rect, Svg } from 'react-native-svg';

import { BAND_OPACITY, strokeProps, type ChartSpec } from '@/charts/chartSpec';
import { chartMessages } from '@/charts/locales/chartMessages';
import { useMessages } from '@/i18n/messages';
import { Text } from '@/ui/Text';
import { ROW, SPACE, useColors, WRAP } from '@/ui/theme';

const HEIGHT = 14;
const LINE_WIDTH = 28;
const PATCH_WIDTH = 12;

type EntryProps = { label: string; width?: number; children: ReactNode };

function Entry({ label, width = PATCH_WIDTH, children }: EntryProps) {
  return (
    <View style={styles.entry}>
      <Svg aria-hidden width={width} height={HEIGHT}>
        {children}
      </Svg>
      <Text color="muted" style={styles.label}>
        {label}
      </Text>
    </View>
  );
}

export const Legend = memo(function Legend({ spec, today }: { spec: ChartSpec; today: boolean }) {
  const t = useMessages(chartMessages);
  const colors = useColors();
  const { lines, limits = [], band, bars } = spec;
  return (
    <>
      <View style={styles.entries}>
        {[...lines, ...limits].map((line, index) => (
          <Entry key={index} label={line.label} width={LINE_WIDTH}>
            <Path d={`M1 ${HEIGHT / 2}H${LINE_WIDTH - 1}`} {...strokeProps(line, colors)} />
          </Entry>
        ))}
        {band && (
          <Entry label={band.label}>
            <Rect width={PATCH_WIDTH} height={HEIGHT} fill={colors.fog} opacity={BAND_OPACITY} />
          </Entry>
        )}
        {today && (
          <Entry label={t('now')} width={2}>
            <Rect width={1} height={HEIGHT} fill={colors.text} />
          </Entry>
        )}
      </View>
      {bars && (
        <View style={styles.entries}>
          {bars.map(({ label, color, height }) => (
            <Entry key={label} label={label}>
              <Rect
                y={HEIGHT * (1 - height)}
                width={PATCH_WIDTH}
                height={HEIGHT * height}
                fill={colors[color]}
              />
            </Entry>
          ))}
        </View>
      )}
    </>
  );
});

const styles = StyleSheet.create({
  entries: { ...WRAP, columnGap: SPACE.m, rowGap: 2 },
  entry: { ...ROW, maxWidth: '100%', gap: 6 },
  label: { flexShrink: 1 },
});

import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/ui/Icon';
import type { IconName } from '@/ui/symbols';
import { Tappable, type TappableProps } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { SPACE, type ColorRole } from '@/ui/theme';

type Props = Omit<TappableProps, 'children' | 'style'> & {
  title: string;
  detail?: string;
  icon?: IconName;
  color?: ColorRole;
  /** The mark at the end of a row that can be tapped. */
  accessory?: IconName | null;
  /** Controls beside the row, outside its own target. */
  controls?: ReactNode;
  /** More lines under the title. */
  children?: ReactNode;
};

export function Row(props: Props) {
  const { title, detail, icon, color, accessory = 'forward', controls, children, ...press } = props;
  const content = (
    <>
      {icon && <Icon name={icon} color={color ?? 'accent'} />}
      <View style={styles.words}>
        <Text variant="body" color={color}>
          {title}
        </Text>
        {detail ? <Text color="muted">{detail}</Text> : null}
        {children}
      </View>
    </>
  );
  return (
    <View style={[styles.row, controls ? styles.withControls : null]}>
      {press.onPress ? (
        <Tappable {...press} style={styles.main}>
          {content}
          {accessory && <Icon name={accessory} size={18} color="muted" />}
        </Tappable>
      ) : (
        <View testID={press.testID} style={styles.main}>
          {content}
        </View>
      )}
      {controls}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  withControls: { paddingRight: SPACE.s },
  main: {
    flex: 1,
    minHeight: 50,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.m,
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.s,
  },
  words: { flex: 1 },
});

import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/ui/Icon';
import type { IconName } from '@/ui/symbols';
import { Tappable, type TappableProps } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { ROW, SPACE, type ColorRole } from '@/ui/theme';

type Props = Omit<TappableProps, 'children' | 'style'> & {
  title: string;
  detail?: string;
  icon?: IconName | ReactElement;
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
      {typeof icon === 'string' ? <Icon name={icon} color={color ?? 'accent'} /> : icon}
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
  row: ROW,
  withControls: { paddingRight: SPACE.s },
  main: {
    ...ROW,
    flex: 1,
    minHeight: 50,
    gap: SPACE.m,
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.s,
  },
  words: { flex: 1 },
});

import { Children, Fragment, type ReactNode } from 'react';
import { View } from 'react-native';

import { Card } from '@/ui/Card';
import { Heading, Text } from '@/ui/Text';
import { SPACE, themedStyles } from '@/ui/theme';

type Props = { title?: string; footnote?: string; testID?: string; children: ReactNode };

/** A section of a grouped list: rows on a card, with lines between them. */
export function Group({ title, footnote, testID, children }: Props) {
  const styles = useGroupStyles();
  return (
    <View testID={testID} style={styles.group}>
      {title ? <GroupTitle>{title}</GroupTitle> : null}
      <Card flush>
        {Children.toArray(children).map((row, index) => (
          <Fragment key={typeof row === 'object' && 'key' in row ? row.key : index}>
            {index > 0 && <Divider />}
            {row}
          </Fragment>
        ))}
      </Card>
      {footnote ? <Footnote>{footnote}</Footnote> : null}
    </View>
  );
}

export function GroupTitle({ children }: { children: string }) {
  const styles = useGroupStyles();
  return (
    <Heading variant="label" color="muted" style={[styles.margin, styles.title]}>
      {children}
    </Heading>
  );
}

/** A quiet remark under a card. */
export function Footnote({ children }: { children: string }) {
  return (
    <Text color="muted" style={useGroupStyles().margin}>
      {children}
    </Text>
  );
}

export function Divider() {
  return <View style={useGroupStyles().divider} />;
}

const useGroupStyles = themedStyles((colors) => ({
  group: { gap: 6 },
  margin: { paddingHorizontal: SPACE.m },
  title: { paddingTop: SPACE.s },
  divider: { height: 1, marginLeft: SPACE.m, backgroundColor: colors.line },
}));

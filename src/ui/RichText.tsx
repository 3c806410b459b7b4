import { memo, type ComponentProps } from 'react';

import { unbroken } from '@/i18n/unbroken';
import { Text } from '@/ui/Text';

// A private-use character, which no keyboard or provider produces.
const MARK = '\uE000';

/** Marks a value to be bold where it lands in a translated sentence. */
export const strong = (text: string): string => MARK + text + MARK;

/** The same sentence for a screen reader or a share sheet. */
export const withoutEmphasis = (text: string): string => text.replaceAll(MARK, '');

type Props = Omit<ComponentProps<typeof Text>, 'children'> & {
  children: string;
  strongVariant?: 'label' | 'heading';
  /** Long enough to wrap, so each amount is kept on one line. */
  prose?: boolean;
};

export const RichText = memo(function RichText({
  children,
  strongVariant = 'label',
  prose,
  ...props
}: Props) {
  const show = (part: string) => (prose ? unbroken(part) : part);
  return (
    <Text {...props}>
      {children.split(MARK).map((part, index) =>
        index % 2 ? (
          <Text key={index} variant={strongVariant}>
            {show(part)}
          </Text>
        ) : (
          show(part)
        ),
      )}
    </Text>
  );
});

import type { ReactElement } from 'react';
import { StyleSheet, type TextStyle } from 'react-native';

import type { BareTextProps } from '@/ui/elements/bareText';
import { domAttributes } from '@/ui/elements/domAttributes';
import { domStyle } from '@/ui/elements/domStyle';

// A span is a block among boxes and flows inline within other text, as React Native's text does.
export function bareText(props: BareTextProps, look: BareTextProps['style']): ReactElement {
  const { role, numberOfLines: lines = 0 } = props;
  const Tag = role === 'heading' ? (`h${props['aria-level'] ?? 1}` as 'h1') : 'span';
  const [className, style] = domStyle([
    styles.text$raw,
    lines === 1 && styles.oneLine,
    lines > 1 && styles.clamped,
    look,
  ]);
  return (
    <Tag
      className={className}
      style={lines > 1 ? { ...style, WebkitLineClamp: lines } : style}
      {...domAttributes(props)}
      lang={props.lang}
      aria-live={props['aria-live']}
    >
      {props.children}
    </Tag>
  );
}

const styles = StyleSheet.create({
  text$raw: {
    boxSizing: 'border-box',
    margin: 0,
    textAlign: 'start',
    whiteSpace: 'pre-wrap',
    wordWrap: 'break-word',
  },
  oneLine: { maxWidth: '100%', overflow: 'hidden', textOverflow: 'ellipsis', whiteSpace: 'nowrap' },
  clamped: { display: '-webkit-box', WebkitBoxOrient: 'vertical', overflow: 'clip' },
} as Record<'text$raw' | 'oneLine' | 'clamped', object> as Record<string, TextStyle>);

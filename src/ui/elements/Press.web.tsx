import type { MouseEvent } from 'react';
import { StyleSheet, type ViewStyle } from 'react-native';

import { boxClasses } from '@/ui/elements/Box.web';
import { domAttributes } from '@/ui/elements/domAttributes';
import type { PressProps } from '@/ui/elements/Press';

// The page's own style sheet dims it.
export function Press(props: PressProps) {
  const { onPress, onPressIn } = props;
  const [className, style] = boxClasses([styles.button$raw, props.style]);
  function press(event: MouseEvent) {
    // A card around it may have a press of its own.
    event.stopPropagation();
    onPress?.();
  }
  return (
    <button
      type="button"
      className={className}
      style={style}
      {...domAttributes(props)}
      aria-busy={props['aria-busy']}
      aria-checked={props['aria-checked']}
      aria-current={props['aria-current']}
      aria-expanded={props['aria-expanded']}
      aria-selected={props['aria-selected']}
      disabled={props.disabled}
      tabIndex={props.tabIndex ?? 0}
      onClick={press}
      onPointerDown={onPressIn}
      onFocus={onPressIn}
    >
      {props.children}
    </button>
  );
}

const styles = StyleSheet.create({
  button$raw: {
    alignItems: 'stretch',
    margin: 0,
    padding: 0,
    backgroundColor: 'transparent',
    cursor: 'pointer',
    touchAction: 'manipulation',
  } as ViewStyle,
});

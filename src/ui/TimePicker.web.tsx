import { fromPacificClock, MINUTE_MS, pacificOffsetMin, toIso } from '@marine/core/time';
import { useEffect, useRef, useState } from 'react';

import { WEB_FONTS } from '@/ui/Text';
import { scalablePoints } from '@/ui/textScale';
import { RADIUS, SPACE, useColors } from '@/ui/theme';
import type { TimePickerProps } from '@/ui/TimePicker';

// The input holds a wall-clock reading with no zone, such as "2027-06-12T08:00".
const toInputText = (at: number): string =>
  toIso(at + pacificOffsetMin(at) * MINUTE_MS).slice(0, 16);

function fromInputText(text: string): number {
  const [year = 0, month = 0, day = 0, hour = 0, minute = 0] = text.split(/\D/).map(Number);
  return fromPacificClock({ year, month, day, hour, minute });
}

export function TimePicker({ testID, mode, label, value, invalid, onChange }: TimePickerProps) {
  const colors = useColors();
  const input = useRef<HTMLInputElement>(null);
  const [firstValue] = useState(value ?? 0);
  const hiddenDate = mode === 'time' ? toInputText(value ?? firstValue).slice(0, 11) : '';
  // The browser keeps the text until the value differs, so that half-typed text is not written over.
  useEffect(() => {
    const field = input.current!;
    if (value === null || (field.value && fromInputText(hiddenDate + field.value) === value))
      return;
    field.value = toInputText(value).slice(hiddenDate.length);
  }, [value, hiddenDate]);

  return (
    <input
      ref={input}
      data-testid={testID}
      {...(mode === 'time'
        ? { type: 'time' }
        : { type: 'datetime-local', max: '9999-12-31T23:59' })}
      aria-label={label}
      aria-invalid={invalid}
      onChange={({ target }) =>
        onChange(target.value ? fromInputText(hiddenDate + target.value) : null)
      }
      style={{
        boxSizing: 'border-box',
        width: '100%',
        minHeight: 48,
        padding: `0 ${SPACE.m}px`,
        border: `1px solid ${invalid ? colors.red : colors.outline}`,
        borderRadius: RADIUS.control,
        background: colors.card,
        color: colors.text,
        fontFamily: WEB_FONTS,
        // The input cannot wrap, so large text stops growing where the time would be cut off.
        fontSize: `min(${scalablePoints(17)}, 5.6vw, 25px)`,
      }}
    />
  );
}

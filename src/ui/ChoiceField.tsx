import type { ComponentProps } from 'react';

import { Field } from '@/ui/Field';
import { Segmented } from '@/ui/Segmented';

type Props<Value extends string> = ComponentProps<typeof Segmented<Value>> & { hint?: string };

/** A choice in a form, with its label above it. */
export function ChoiceField<Value extends string>({ hint, ...choice }: Props<Value>) {
  return (
    <Field label={choice.label} hint={hint}>
      <Segmented {...choice} />
    </Field>
  );
}

import { zodResolver } from '@hookform/resolvers/zod';
import { MAX_SPOT_NAME_LENGTH } from '@marine/core/shapes/spot';
import { useForm } from 'react-hook-form';
import { z } from 'zod';

import { useMessages, type TranslateOf } from '@/i18n/messages';
import { spotMessages } from '@/spots/locales/spotMessages';
import { Button } from '@/ui/Button';
import { askToConfirm } from '@/ui/dialog';
import { FormField } from '@/ui/FormField';
import { useLeaveGuard } from '@/ui/useLeaveGuard';

const schemaFor = (t: TranslateOf<typeof spotMessages>) =>
  z.object({
    name: z
      .string()
      .overwrite((typed) => typed.replace(/[\s\u200B]+/g, ' ').trim())
      .min(1, t('nameEmpty'))
      .max(MAX_SPOT_NAME_LENGTH, t('nameTooLong', { most: MAX_SPOT_NAME_LENGTH })),
  });

type Props = {
  name: string;
  action: string;
  onSave: (name: string) => void;
  /** Offers to go back to the catalogue's name. */
  onRestore?: () => void;
};

export function SpotNameForm({ name, action, onSave, onRestore }: Props) {
  const t = useMessages(spotMessages);
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(schemaFor(t)),
    defaultValues: { name },
  });
  const release = useLeaveGuard(formState.isDirty);

  const submit = handleSubmit((values) => {
    release();
    onSave(values.name);
  });
  async function restore() {
    if (!(await askToConfirm({ title: t('deleteName', { name }) }))) return;
    release();
    onRestore?.();
  }

  return (
    <>
      <FormField
        control={control}
        name="name"
        label={t('name')}
        autoFocus
        selectTextOnFocus
        autoCapitalize="words"
        enterKeyHint="done"
        submitBehavior="submit"
        onSubmitEditing={() => submit()}
      />
      <Button kind="primary" label={action} onPress={() => submit()} />
      {onRestore && <Button kind="plain" label={t('restoreName')} onPress={restore} />}
    </>
  );
}

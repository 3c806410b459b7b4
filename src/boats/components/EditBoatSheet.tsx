import { zodResolver } from '@hookform/resolvers/zod';
import { BOAT_TYPES, type BoatProfile, type BoatType } from '@marine/core/shapes/boat';
import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import {
  boatFormSchema,
  LIMIT_NAMES,
  limitField,
  limitNamesFor,
  toFormValues,
  presetValues,
  type LimitName,
} from '@/boats/boatForm';
import { saveBoat, useBoats } from '@/boats/boats';
import { boatMessages } from '@/boats/locales/boatMessages';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { newRecordId } from '@/platform/recordId';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { ChoiceField } from '@/ui/ChoiceField';
import { EmptyState } from '@/ui/EmptyState';
import { FormField } from '@/ui/FormField';
import { Sheet } from '@/ui/sheet/Sheet';
import { goBack } from '@/ui/sheet/sheetNavigation';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { useLeaveGuard } from '@/ui/useLeaveGuard';

export function EditBoatSheet() {
  const t = useMessages(boatMessages);
  const { id, limit } = useLocalSearchParams<{ id?: string; limit?: string }>();
  const boat = useBoats().find((each) => each.id === id);
  if (boat || !id) return <BoatForm key={id} boat={boat} focusedLimit={limit} />;
  return (
    <Sheet title={t('editTitle')}>
      <EmptyState icon="boat" title={t('gone')}>
        <Button label={t('showBoats')} onPress={() => router.dismissTo('/boats')} />
      </EmptyState>
    </Sheet>
  );
}

/** With no `boat`, it makes a new one, which becomes active. */
function BoatForm({ boat, focusedLimit }: { boat?: BoatProfile; focusedLimit?: string }) {
  // The text in the fields keeps the units that it was written in.
  const [format] = useState(useFormat());
  const t = boatMessages[format.language];
  const [id] = useState(() => boat?.id ?? newRecordId());
  const [editedFields] = useState(() => new Set<LimitName | 'name'>());
  const { control, formState, handleSubmit, setValue, trigger } = useForm({
    resolver: zodResolver(boatFormSchema(format, boat)),
    defaultValues: boat ? toFormValues(boat, format) : presetValues('kayak', format),
  });
  const { isDirty, isSubmitted } = formState;
  const release = useLeaveGuard(isDirty);
  const type = useWatch({ control, name: 'type' });

  function chooseType(chosen: BoatType): void {
    const options = { shouldDirty: true, shouldValidate: isSubmitted };
    setValue('type', chosen, options);
    // A type's preset never overwrites a saved boat's limits.
    if (boat) return;
    const preset = presetValues(chosen, format);
    for (const name of ['name', ...LIMIT_NAMES] as const) {
      if (!editedFields.has(name)) setValue(name, preset[name], options);
    }
  }

  const save = handleSubmit((details) => {
    saveBoat({ ...details, id, active: boat?.active ?? true });
    release();
    goBack();
  });

  const fieldProps = (name: LimitName | 'name') => ({
    control,
    name,
    onChangeText() {
      editedFields.add(name);
      // Their errors depend on the wind's field too.
      if (isSubmitted) trigger(['maxGustKn', 'wantedWindKn']);
    },
    onSubmitEditing: () => save(),
  });

  return (
    <Sheet
      title={t(boat ? 'editTitle' : 'newTitle')}
      toolbar={
        <Button kind="primary" label={t('save')} onPress={() => save()} style={styles.save} />
      }
    >
      <Card style={styles.fields}>
        <ChoiceField
          label={t('type')}
          options={BOAT_TYPES.map((value) => ({ value, label: t(value) }))}
          value={type}
          onChange={chooseType}
        />
        <FormField {...fieldProps('name')} label={t('name')} autoCapitalize="words" />
        <Text color="muted">{t('advice')}</Text>
        {limitNamesFor(type).map((name) => {
          const { label, hint } = limitField(name, format);
          return (
            <FormField
              key={name}
              {...fieldProps(name)}
              label={label}
              hint={hint}
              inputMode="decimal"
              autoFocus={name === focusedLimit}
              selectTextOnFocus
            />
          );
        })}
      </Card>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  fields: { gap: SPACE.m },
  save: { marginHorizontal: SPACE.m, marginVertical: SPACE.s },
});

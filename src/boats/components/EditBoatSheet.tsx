import { zodResolver } from '@hookform/resolvers/zod';
import { BOAT_TYPES, LONG_SWELL_M, longSwellLimits } from '@marine/core/shapes/boat';
import type { BoatProfile, BoatType, SwellLimits } from '@marine/core/shapes/boat';
import { router, useLocalSearchParams } from 'expo-router';
import { Fragment, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { confirmLongSwell } from '@/boats/allowLongSwell';
import {
  boatFormSchema,
  LIMIT_NAMES,
  limitField,
  limitNamesFor,
  toFormValues,
  presetValues,
  SEA_LIMIT_NAMES,
  typedSeaLimits,
  type LimitName,
} from '@/boats/boatForm';
import { BOAT_PRESETS } from '@/boats/boatPresets';
import { saveBoat, useBoats } from '@/boats/boats';
import { heightLimitText } from '@/boats/boatWords';
import { boatMessages } from '@/boats/locales/boatMessages';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { newRecordId } from '@/platform/recordId';
import { useAnnouncement } from '@/platform/useAnnouncement';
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
  const [swellLimits, setSwellLimits] = useState<SwellLimits>();
  const [swellNote, setSwellNote] = useState<string>();
  useAnnouncement(swellNote);
  const { control, formState, getValues, handleSubmit, setValue, trigger } = useForm({
    resolver: zodResolver(boatFormSchema(format, boat, swellLimits)),
    defaultValues: boat ? toFormValues(boat, format) : presetValues('kayak', format),
  });
  const { isDirty, isSubmitted } = formState;
  const release = useLeaveGuard(isDirty);
  const type = useWatch({ control, name: 'type' });

  function chooseType(chosen: BoatType): void {
    const options = { shouldDirty: true, shouldValidate: isSubmitted };
    setValue('type', chosen, options);
    setSwellNote(undefined);
    // A type's preset never overwrites a saved boat's limits.
    if (boat) return;
    const preset = presetValues(chosen, format);
    for (const name of ['name', ...LIMIT_NAMES] as const) {
      if (!editedFields.has(name)) setValue(name, preset[name], options);
    }
  }

  async function fillLongSwell(): Promise<void> {
    const typed = typedSeaLimits(getValues(), format, {
      ...(boat ?? BOAT_PRESETS[type]),
      ...swellLimits,
    });
    if (!typed) return void trigger(SEA_LIMIT_NAMES, { shouldFocus: true });
    const limits = longSwellLimits({ ...typed, type });
    if (!limits) {
      return setSwellNote(
        t('swell.already', { height: heightLimitText(LONG_SWELL_M[type], format) }),
      );
    }
    if (!(await confirmLongSwell(limits, format))) return;

    setSwellLimits(limits);
    // Another type's preset must replace all three or none, or a raised wave limit could lose its chop limit.
    const wasEdited = SEA_LIMIT_NAMES.some((name) => editedFields.has(name));
    for (const name of SEA_LIMIT_NAMES) {
      setValue(name, limitField(name, format).text(limits[name]), { shouldDirty: true });
      if (wasEdited) editedFields.add(name);
    }
    if (!boat && type === 'kayak' && !editedFields.has('name')) setValue('name', t('oceanKayak'));
    trigger(SEA_LIMIT_NAMES);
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
      if (swellLimits && name === 'maxWaveM') editedFields.add('maxChopM').add('maxSurfM');
      setSwellNote(undefined);
      // Their errors depend on another field too.
      if (isSubmitted) trigger(['maxGustKn', 'maxChopM', 'wantedWindKn']);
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
            <Fragment key={name}>
              <FormField
                {...fieldProps(name)}
                label={label}
                hint={hint(type)}
                inputMode="decimal"
                autoFocus={name === focusedLimit}
                selectTextOnFocus
              />
              {name === 'maxWaveM' && (
                <>
                  <Button testID="allow-swell" label={t('swell.allow')} onPress={fillLongSwell} />
                  {swellNote && <Text role="status">{swellNote}</Text>}
                </>
              )}
            </Fragment>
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

import { zodResolver } from '@hookform/resolvers/zod';
import { ACCOUNT_LIMITS, credentialsSchema, signInSchema } from '@marine/core/shapes/account';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { signIn } from '@/account/accountActions';
import type { Failure, SignInMode } from '@/account/accountRequests';
import { failureText } from '@/account/failureWords';
import { accountMessages } from '@/account/locales/accountMessages';
import { syncStatus, useSyncStatus } from '@/account/sync';
import { usePreferences } from '@/preferences/preferences';
import { savedSpotsState } from '@/spots/savedSpots';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { FormField } from '@/ui/FormField';
import { Notice } from '@/ui/Notice';
import { Segmented } from '@/ui/Segmented';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { useLeaveGuard } from '@/ui/useLeaveGuard';

const SCHEMAS = { login: signInSchema, register: credentialsSchema };

/** A field's error is a code, which `failureText` turns into words. */
function useSignInForm() {
  const [mode, setMode] = useState<SignInMode>('login');
  const [outcome, setOutcome] = useState<Failure | 'created-only'>();
  const { control, formState, handleSubmit, clearErrors, setError, setFocus } = useForm({
    resolver: zodResolver(SCHEMAS[mode]),
    defaultValues: {
      email: (syncStatus.expired && savedSpotsState.owner?.email) || '',
      password: '',
    },
  });
  const busy = formState.isSubmitting;
  useLeaveGuard(formState.isDirty && !busy);

  function chooseMode(chosen: SignInMode): void {
    setMode(chosen);
    setOutcome(undefined);
    clearErrors();
  }

  const send = handleSubmit(async (credentials) => {
    const reply = await signIn(mode, credentials);
    if (reply.ok) {
      if (reply.value === 'cancelled' && mode === 'register') {
        setMode('login');
        setOutcome('created-only');
      }
    } else if (reply.code === 'email_taken') setError('email', { message: reply.code });
    else setOutcome(reply);
  });

  function submit(): void {
    if (busy) return;
    setOutcome(undefined);
    send();
  }

  return { control, mode, chooseMode, outcome, busy, submit, setFocus };
}

export function SignInForm() {
  const { language } = usePreferences();
  const t = accountMessages[language];
  const { expired } = useSyncStatus();
  const { control, mode, chooseMode, outcome, busy, submit, setFocus } = useSignInForm();
  const [passwordShown, setPasswordShown] = useState(false);
  const field = {
    control,
    autoCapitalize: 'none',
    autoCorrect: false,
    errorText: (code: string) => failureText({ code }, language),
  } as const;

  return (
    <>
      {expired && <Notice tone="yellow" text={t('expired')} />}
      <Card style={styles.fields}>
        <Segmented
          label={t('title')}
          options={[
            { value: 'login', label: t('haveAccount') },
            { value: 'register', label: t('newAccount') },
          ]}
          value={mode}
          onChange={chooseMode}
        />
        <FormField
          {...field}
          name="email"
          label={t('email')}
          inputMode="email"
          autoComplete="email"
          textContentType="username"
          enterKeyHint="next"
          submitBehavior="submit"
          onSubmitEditing={() => setFocus('password')}
        />
        <FormField
          {...field}
          name="password"
          label={t('password')}
          hint={mode === 'register' ? t('passwordHint', ACCOUNT_LIMITS.passwordLength) : undefined}
          secureTextEntry={!passwordShown}
          autoComplete={mode === 'register' ? 'new-password' : 'current-password'}
          enterKeyHint="go"
          onSubmitEditing={submit}
        />
        <Button
          kind="link"
          label={t(passwordShown ? 'hidePassword' : 'showPassword')}
          onPress={() => setPasswordShown(!passwordShown)}
          style={styles.reveal}
        />
      </Card>
      {outcome === 'created-only' ? (
        <Notice role="alert" text={t('createdOnly')} />
      ) : (
        outcome && <Notice role="alert" tone="red" text={failureText(outcome, language)} />
      )}
      <Button kind="primary" label={t(mode)} busy={busy} onPress={submit} />
      <Text color="muted" style={styles.purpose}>
        {t('purpose')}
      </Text>
    </>
  );
}

const styles = StyleSheet.create({
  fields: { gap: SPACE.m },
  reveal: { marginVertical: -SPACE.s },
  purpose: { paddingHorizontal: SPACE.m, paddingTop: SPACE.xs },
});

import { Platform } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { scheduler } from '@/reminders/scheduler';
import type { PermissionState } from '@/reminders/schedulerContract';
import { Button } from '@/ui/Button';
import { Notice } from '@/ui/Notice';

const inBrowser = Platform.OS === 'web';

const ADVICE = {
  denied: inBrowser ? 'deniedInBrowser' : 'deniedOnPhone',
  inexact: 'inexactText',
  unsupported: 'unsupportedText',
} as const;

/** Whatever stands between a reminder and its delivery, and how to lift it. */
export function PermissionNotice({ state }: { state: PermissionState }) {
  const t = useMessages(reminderMessages);
  if (state === 'granted' || state === 'undetermined') {
    return inBrowser ? <Notice text={t('browserOnly')} /> : null;
  }
  const { openSettings } = scheduler;
  return (
    <Notice role="alert" tone="yellow" title={t(state)} text={t(ADVICE[state])}>
      {openSettings && (
        <Button kind="link" label={t('openSettings')} onPress={() => openSettings(state)} />
      )}
    </Notice>
  );
}

import type { ReactNode } from 'react';

import { useMessages } from '@/i18n/messages';
import { usePreferences } from '@/preferences/preferences';
import { AcceptSafetyButton } from '@/safety/components/AcceptSafetyButton';
import { SafetyNotice } from '@/safety/components/SafetyNotice';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { Sheet } from '@/ui/sheet/Sheet';
import { SPACE } from '@/ui/theme';

/** Shows the safety notice in place of a screen until it has been accepted. */
export function SafetyGate({ children }: { children: ReactNode }) {
  const t = useMessages(safetyMessages);
  if (usePreferences().safetyAcknowledged) return children;
  return (
    <Sheet title={t('title')} toolbar={<AcceptSafetyButton style={{ margin: SPACE.m }} />}>
      <SafetyNotice />
    </Sheet>
  );
}

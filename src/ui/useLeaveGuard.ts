import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useEffect, useRef } from 'react';

import { useMessages } from '@/i18n/messages';
import { askToConfirm } from '@/ui/dialog';
import { uiMessages } from '@/ui/locales/uiMessages';
import { goBack, holdUnsavedForm } from '@/ui/sheet/sheetNavigation';
import { useSystemBack } from '@/ui/useSystemBack';

/** Asks before a form with unsaved text is left. Call the result once it is saved, before leaving. */
export function useLeaveGuard(unsaved: boolean): () => void {
  const navigation = useNavigation();
  const t = useMessages(uiMessages);
  const released = useRef(false);

  useEffect(() => (unsaved ? holdUnsavedForm() : undefined), [unsaved]);
  useSystemBack(unsaved ? goBack : undefined);
  usePreventRemove(unsaved, async ({ data }) => {
    const leave =
      released.current ||
      (await askToConfirm({
        title: t('discardTitle'),
        action: t('discard'),
        cancelLabel: t('keepEditing'),
      }));
    if (leave) navigation.dispatch(data.action);
  });

  return () => {
    released.current = true;
  };
}

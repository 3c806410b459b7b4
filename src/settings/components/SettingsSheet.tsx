import Constants from 'expo-constants';
import { router } from 'expo-router';

import { AccountRow } from '@/account/components/AccountSheet';
import { useMessages } from '@/i18n/messages';
import { settingsMessages } from '@/settings/locales/settingsMessages';
import { PreferenceControls } from '@/setup/components/PreferenceControls';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import { openOverMap } from '@/ui/sheet/sheetNavigation';

export function SettingsSheet() {
  const t = useMessages(settingsMessages);
  return (
    <Sheet title={t('title')}>
      <PreferenceControls withBoatingWind />
      <Group footnote={t('version', { version: Constants.expoConfig?.version ?? '' })}>
        <AccountRow />
        <Row icon="safety" title={t('safety')} onPress={() => router.push('/safety')} />
        <Row icon="refresh" title={t('rerunSetup')} onPress={() => openOverMap('/setup')} />
      </Group>
    </Sheet>
  );
}

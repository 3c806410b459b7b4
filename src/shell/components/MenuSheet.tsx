import { router } from 'expo-router';

import { AccountRow } from '@/account/components/AccountSheet';
import { boatMessages } from '@/boats/locales/boatMessages';
import { useMessages } from '@/i18n/messages';
import { packMessages } from '@/packs/locales/packMessages';
import { reminderMessages } from '@/reminders/locales/reminderMessages';
import { settingsMessages } from '@/settings/locales/settingsMessages';
import { shellMessages } from '@/shell/locales/shellMessages';
import { spotMessages } from '@/spots/locales/spotMessages';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import type { IconName } from '@/ui/symbols';

type MenuRoute = 'places' | 'saved' | 'boats' | 'packs' | 'reminders' | 'settings' | 'safety';

export function MenuSheet() {
  const t = useMessages(shellMessages);
  const row = (route: MenuRoute, icon: IconName, title: string) => (
    <Row icon={icon} title={title} onPress={() => router.push(`/${route}`)} />
  );
  return (
    <Sheet title={t('menu')}>
      <Group>
        {row('places', 'list', useMessages(spotMessages)('all'))}
        {row('saved', 'star', useMessages(spotMessages)('savedSpots'))}
      </Group>
      <Group>
        {row('boats', 'boat', useMessages(boatMessages)('title'))}
        {row('packs', 'download', useMessages(packMessages)('title'))}
        {row('reminders', 'bell', useMessages(reminderMessages)('title'))}
      </Group>
      <Group>
        {row('settings', 'settings', useMessages(settingsMessages)('title'))}
        <AccountRow />
        {row('safety', 'safety', useMessages(settingsMessages)('safety'))}
      </Group>
    </Sheet>
  );
}

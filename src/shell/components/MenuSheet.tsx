import { router } from 'expo-router';

import { AccountRow } from '@/account/components/AccountRow';
import { useMessages } from '@/i18n/messages';
import { menuMessages } from '@/shell/locales/menuMessages';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import type { IconName } from '@/ui/symbols';

export function MenuSheet() {
  const t = useMessages(menuMessages);
  const row = (route: Exclude<Parameters<typeof t>[0], 'title'>, icon: IconName) => (
    <Row icon={icon} title={t(route)} onPress={() => router.push(`/${route}`)} />
  );
  return (
    <Sheet title={t('title')}>
      <Group>
        {row('places', 'list')}
        {row('saved', 'star')}
      </Group>
      <Group>
        {row('boats', 'boat')}
        {row('packs', 'download')}
        {row('reminders', 'bell')}
      </Group>
      <Group>
        {row('settings', 'settings')}
        <AccountRow />
        {row('safety', 'safety')}
      </Group>
    </Sheet>
  );
}

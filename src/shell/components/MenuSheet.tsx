import { router } from 'expo-router';

import { AccountRow } from '@/account/components/AccountSheet';
import { useMessages } from '@/i18n/messages';
import { shellMessages } from '@/shell/locales/shellMessages';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import type { IconName } from '@/ui/symbols';

type MenuRoute = 'places' | 'saved' | 'boats' | 'packs' | 'reminders' | 'settings' | 'safety';

export function MenuSheet() {
  const t = useMessages(shellMessages);
  const row = (route: MenuRoute, icon: IconName) => (
    <Row icon={icon} title={t(route)} onPress={() => router.push(`/${route}`)} />
  );
  return (
    <Sheet title={t('menu')}>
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

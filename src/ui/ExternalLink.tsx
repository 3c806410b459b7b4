import { Linking } from 'react-native';

import { preferences } from '@/preferences/preferences';
import { InlineButton } from '@/ui/InlineButton';
import { uiMessages } from '@/ui/locales/uiMessages';
import { showRefusal } from '@/ui/toast';

/** `url` is always one that we built, never a provider's or a user's text. */
export function openLink(url: string): void {
  Linking.openURL(url).catch(() => showRefusal(uiMessages[preferences.language]('linkFailed')));
}

export function ExternalLink({ label, url }: { label: string; url: string }) {
  return (
    <InlineButton
      role="link"
      value={label}
      icon="external"
      iconSize={15}
      onPress={() => openLink(url)}
      style={{ justifyContent: 'flex-start' }}
    />
  );
}

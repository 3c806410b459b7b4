import { Linking, StyleSheet } from 'react-native';

import { preferences } from '@/preferences/preferences';
import { Icon } from '@/ui/Icon';
import { uiMessages } from '@/ui/locales/uiMessages';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';
import { showRefusal } from '@/ui/toast';

/** `url` is always one that we built, never a provider's or a user's text. */
export function openLink(url: string): void {
  Linking.openURL(url).catch(() => showRefusal(uiMessages[preferences.language]('linkFailed')));
}

export function ExternalLink({ label, url }: { label: string; url: string }) {
  return (
    <Tappable role="link" onPress={() => openLink(url)} style={styles.link}>
      <Text color="accent" style={styles.label}>
        {label}
      </Text>
      <Icon name="external" size={15} color="accent" />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  link: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'flex-start',
    maxWidth: '100%',
    gap: SPACE.xs,
  },
  label: { flexShrink: 1 },
});

import type { ErrorBoundaryProps } from 'expo-router';
import { View } from 'react-native';

import { dataMessages } from '@/forecast/locales/dataMessages';
import { useMessages } from '@/i18n/messages';
import { shellMessages } from '@/shell/locales/shellMessages';
import { Button } from '@/ui/Button';
import { EmptyState } from '@/ui/EmptyState';
import { SchemeProvider } from '@/ui/scheme';
import { DoubleTapShield } from '@/ui/Tappable';
import { SPACE, themedStyles } from '@/ui/theme';

function CrashMessage({ retry }: ErrorBoundaryProps) {
  const t = useMessages(shellMessages);
  const styles = useCrashStyles();
  return (
    <View style={styles.screen}>
      <EmptyState icon="warning" title={t('crashed')}>
        <Button label={useMessages(dataMessages)('tryAgain')} onPress={retry} />
      </EmptyState>
      <DoubleTapShield />
    </View>
  );
}

/** Replaces the whole shell, so it needs its own theme provider. */
export function CrashScreen(props: ErrorBoundaryProps) {
  return (
    <SchemeProvider>
      <CrashMessage {...props} />
    </SchemeProvider>
  );
}

const useCrashStyles = themedStyles((colors) => ({
  screen: { flex: 1, justifyContent: 'center', padding: SPACE.l, backgroundColor: colors.sheet },
}));

import type { ErrorBoundaryProps } from 'expo-router';

import { useMessages } from '@/i18n/messages';
import { shellMessages } from '@/shell/locales/shellMessages';
import { Button } from '@/ui/Button';
import { Box } from '@/ui/elements/Box';
import { EmptyState } from '@/ui/EmptyState';
import { SPACE, themedStyles } from '@/ui/theme';

export function CrashScreen({ retry }: ErrorBoundaryProps) {
  const t = useMessages(shellMessages);
  const styles = useCrashStyles();
  return (
    <Box style={styles.screen}>
      <EmptyState icon="warning" title={t('crashed')}>
        <Button label={t('tryAgain')} onPress={retry} />
      </EmptyState>
    </Box>
  );
}

const useCrashStyles = themedStyles((colors) => ({
  screen: { flex: 1, justifyContent: 'center', padding: SPACE.l, backgroundColor: colors.sheet },
}));

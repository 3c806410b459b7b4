import type { ReactNode } from 'react';
import type { ViewStyle } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { changePreferences, usePreferences } from '@/preferences/preferences';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { Group } from '@/ui/Group';
import { Row } from '@/ui/Row';
import { Sheet } from '@/ui/sheet/Sheet';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

export function SafetyNotice() {
  const t = useMessages(safetyMessages);
  return (
    <>
      <Card>
        <Text variant="body">{t('disclaimer')}</Text>
      </Card>
      <Group>
        <Row icon="safety" title={t('greenTitle')} detail={t('green')} />
        <Row icon="clock" title={t('dataTitle')} detail={t('data')} />
        <Row icon="warning" title={t('notJudgedTitle')} detail={t('notJudged')} />
      </Group>
    </>
  );
}

type Props = { onAccepted?: () => void; style: ViewStyle };

export function AcceptSafetyButton({ onAccepted, style }: Props) {
  const t = useMessages(safetyMessages);
  const accept = () => {
    changePreferences({ safetyAcknowledged: true });
    onAccepted?.();
  };
  return (
    <Button
      testID="safety-accept"
      kind="primary"
      label={t('accept')}
      onPress={accept}
      style={style}
    />
  );
}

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

import type { ViewStyle } from 'react-native';

import { useMessages } from '@/i18n/messages';
import { changePreferences } from '@/preferences/preferences';
import { safetyMessages } from '@/safety/locales/safetyMessages';
import { Button } from '@/ui/Button';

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

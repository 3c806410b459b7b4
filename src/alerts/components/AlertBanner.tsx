import { currentAlerts } from '@marine/core/alerts/current';
import type { SpotData } from '@marine/core/shapes/spotData';
import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';

import { alertTiming, eventName } from '@/alerts/alertWords';
import { alertMessages } from '@/alerts/locales/alertMessages';
import { useFormat } from '@/i18n/format';
import { useNow } from '@/platform/clock';
import { Icon } from '@/ui/Icon';
import { Notice } from '@/ui/Notice';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';

const MAX_LINES = 4;

type Props = {
  spotId: string;
  data: SpotData;
  /** Set when `data` is that of a place on a way from the spot. */
  onWay?: { spotId: string; where: string };
};

/** Every alert in effect, then those still to come. A tap opens their full text. */
export function AlertBanner({ spotId, data, onWay }: Props) {
  const format = useFormat();
  const t = alertMessages[format.language];
  const now = useNow();
  const alerts = currentAlerts(data.alerts.value ?? [], now);
  if (alerts.length === 0) return null;

  // One event often arrives once for each of the spot's zones.
  const lines = [
    ...new Map(
      alerts.map((current) => {
        const name = eventName(current.alert, format.language);
        const timing = alertTiming(current, now, format);
        return [name + timing, { name, timing }];
      }),
    ),
  ];
  const open = () =>
    router.push({
      pathname: '/spot/[id]/alerts',
      params: { id: spotId, ...(onWay && { place: onWay.spotId }) },
    });
  return (
    <Tappable testID="alert-banner" onPress={open}>
      <Notice
        tone={alerts.some(({ significance }) => significance === 'warning') ? 'red' : 'yellow'}
        trailing={<Icon name="forward" size={18} color="muted" />}
      >
        {lines.slice(0, MAX_LINES).map(([key, { name, timing }]) => (
          <View key={key} style={styles.line}>
            <Text variant="label">{name}</Text>
            <Text>{timing}</Text>
          </View>
        ))}
        {lines.length > MAX_LINES && <Text>{t('more', { count: lines.length - MAX_LINES })}</Text>}
        {onWay && <Text>{onWay.where}</Text>}
      </Notice>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 6 },
});

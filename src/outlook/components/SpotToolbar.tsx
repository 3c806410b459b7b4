import { HOUR_MS, pacificDaysBetween, toIso } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { router } from 'expo-router';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { setLaunchHere, useIsLaunch } from '@/boats/launches';
import { useMessages } from '@/i18n/messages';
import { cursorTime } from '@/spots/chosenTime';
import { outlookMessages } from '@/outlook/locales/outlookMessages';
import { usePackAction } from '@/packs/hooks/usePackAction';
import { useSavedSpots } from '@/spots/savedSpots';
import { pinIdOf } from '@/spots/spotNavigation';
import { toggleSaved } from '@/spots/starActions';
import { knownWay } from '@/spots/tripEnds';
import { Icon } from '@/ui/Icon';
import type { IconName } from '@/ui/symbols';
import { Tappable, type TappableProps } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { SPACE, useColors, WRAP } from '@/ui/theme';
import { tripMinutes, useChosenOuting, usePickedTrip } from '@/windows/chosenTrip';
import { outingLink } from '@/windows/outingLinks';

type ToolProps = Omit<TappableProps, 'children'> & {
  icon: IconName;
  label: string;
  busy?: boolean;
};

function Tool({ icon, label, busy, ...press }: ToolProps) {
  const colors = useColors();
  return (
    <Tappable {...press} disabled={busy} style={styles.tool}>
      <View style={styles.icon}>
        {busy ? (
          <ActivityIndicator aria-hidden color={colors.accent} />
        ) : (
          <Icon name={icon} color="accent" />
        )}
      </View>
      <Text color="accent">{label}</Text>
    </Tappable>
  );
}

export function SpotToolbar({ assessed }: { assessed: AssessedSpot }) {
  const { spot, boat, now } = assessed;
  const t = useMessages(outlookMessages);
  const chosen = useChosenOuting(spot);
  const outing = chosen && knownWay(spot, chosen.to) ? chosen : undefined;
  const pack = usePackAction(spot, outing);
  const pinId = pinIdOf(spot);
  const saved = useSavedSpots().some(({ spotId }) => spotId === pinId);
  const launch = useIsLaunch(spot);
  const picked = usePickedTrip(assessed);

  /** The picked trip, unless the cursor has gone ahead to another day. */
  function tripToRemind() {
    const time = cursorTime(now);
    // A reminder comes at least an hour before its trip.
    const isAhead = time - now > HOUR_MS;
    const holds = (start: number) => !isAhead || pacificDaysBetween(time, start) === 0;
    if (outing) {
      const { start = 0 } = outing;
      if (start > now && holds(start)) return outingLink(outing);
      return outingLink({ ...outing, start: isAhead ? time : undefined });
    }
    if (picked && holds(picked.start)) {
      return { tripAt: toIso(picked.start), tripMinutes: tripMinutes() };
    }
    return isAhead ? { tripAt: toIso(time) } : {};
  }

  function remind() {
    router.push({
      pathname: '/reminders/edit',
      params: { spotId: spot.id, profileId: boat.id, ...tripToRemind() },
    });
  }

  return (
    <View style={styles.toolbar}>
      <Tool
        testID="save-spot"
        icon={saved ? 'starFilled' : 'star'}
        label={t(saved ? 'saved' : 'save')}
        onPress={() => toggleSaved(spot)}
      />
      <Tool
        testID="save-pack"
        icon={pack.icon}
        label={pack.label}
        aria-label={pack.spoken}
        busy={pack.busy}
        onPress={pack.save}
      />
      {launch && (
        <>
          <Tool testID="set-reminder" icon="bell" label={t('remind')} onPress={remind} />
          <Tool
            testID="open-windows"
            icon="clock"
            label={t('windows')}
            onPress={() => router.push(`/spot/${spot.id}/windows`)}
          />
        </>
      )}
      {spot.kind === 'beach' && (
        <Tool
          testID="launch-here"
          icon={launch ? 'beach' : 'boat'}
          label={t(launch ? 'beachPage' : 'launchHere')}
          onPress={() => setLaunchHere(spot, !launch)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  toolbar: WRAP,
  tool: { flexGrow: 1, alignItems: 'center', padding: SPACE.xs, minWidth: '20%' },
  icon: { height: 22, justifyContent: 'center' },
});

import { lengthOf } from '@marine/core/span';
import { pacificDaysBetween, toIso } from '@marine/core/time';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import type { WeekEntry } from '@marine/core/windows/plan';
import { router } from 'expo-router';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Button } from '@/ui/Button';
import { Card } from '@/ui/Card';
import { Icon } from '@/ui/Icon';
import { RichText } from '@/ui/RichText';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';
import { LevelMark } from '@/verdict/components/LevelMark';
import { factorText } from '@/verdict/verdictWords';
import { DayStrip, isDayLessCertain } from '@/windows/components/DayStrip';
import { Blockers, OnlyLimit } from '@/windows/components/NoWindowCard';
import { TripPlanner } from '@/windows/components/TripPlanner';
import { pressingText, windRangeText } from '@/windows/conditionWords';
import { windowMessages } from '@/windows/locales/windowMessages';
import {
  agreementBrief,
  dayAnswer,
  dotted,
  windowDayAndTimes,
  windowsAsOf,
} from '@/windows/windowWords';

const LARGEST_ROOMY_SCALE = 1.4;

type Props = { entry: WeekEntry; assessed: AssessedSpot; best: boolean };

function testIdOf({ best: window, later, daylight }: WeekEntry, now: number): string {
  if (!window) return `ruled-out-${pacificDaysBetween(now, daylight.end)}`;
  const [start, end] = [window.start, window.end].map((time) => toIso(time).slice(0, 16));
  return `${later ? 'later' : 'window'}-${start}_${end}`;
}

const startOf = (entry: WeekEntry): number =>
  (entry.best ?? ((entry.status === 'none' && entry.noWindow.closestMiss) || entry.daylight)).start;

const showInOutlook = ({ entry, assessed }: Props) =>
  router.dismissTo({
    pathname: '/spot/[id]',
    params: { id: assessed.spot.id, at: toIso(startOf(entry)) },
  });

function Details({ entry, assessed, onPick }: Props & { onPick?: () => void }) {
  const format = useFormat();
  const noWindow = entry.status === 'none' && entry.noWindow;
  return (
    <>
      {entry.best?.gapBefore && (
        <Text color="yellowInk">{factorText(entry.best.gapBefore, format)}</Text>
      )}
      {noWindow && <Blockers noWindow={noWindow} />}
      <TripPlanner assessed={assessed} around={entry.best ?? startOf(entry)} onPick={onPick} />
      {noWindow && <OnlyLimit noWindow={noWindow} assessed={assessed} />}
    </>
  );
}

/** The window, or the day without one, that heads the screen. */
export function WindowCard(props: Props & { onPick: () => void }) {
  const { entry, assessed, best } = props;
  const t = useMessages(windowMessages);
  const format = useFormat();
  const roomy = useTextScale() <= LARGEST_ROOMY_SCALE;
  const { level, answer } = dayAnswer(entry, assessed, format);
  const day = entry.daylight.end;
  const caveats = dotted(
    isDayLessCertain(assessed, day) && t('lessCertain'),
    windowsAsOf(assessed, format),
  );
  const length =
    entry.best?.gapBefore === null &&
    t('windowOf', { length: format.duration(lengthOf(entry.best)) });
  return (
    <Card testID={testIdOf(entry, assessed.now)}>
      <Tappable accessibilityHint={t('showHours')} onPress={() => showInOutlook(props)}>
        <View style={styles.eyebrow}>
          {level && <LevelMark level={level} size={18} />}
          <Text variant="label" color={level ? `${level}Ink` : 'muted'} style={styles.day}>
            {dotted(best && t('best'), format.day(day, assessed.now))}
          </Text>
          <Text color="muted">{caveats || length}</Text>
        </View>
        <View style={styles.line}>
          <RichText
            prose
            variant={roomy && level === 'green' ? 'display' : 'title'}
            style={styles.words}
          >
            {answer}
          </RichText>
          <Icon name="forward" size={18} color="muted" />
        </View>
      </Tappable>
      <Details {...props} />
    </Card>
  );
}

/** The same in a short row that opens. */
export function WindowRow(props: Props & { startsOpen: boolean }) {
  const { entry, assessed, best } = props;
  const t = useMessages(windowMessages);
  const format = useFormat();
  const roomy = useTextScale() <= LARGEST_ROOMY_SCALE;
  const [open, setOpen] = useState(props.startsOpen);
  const { answer, reason } = dayAnswer(entry, assessed, format);
  const window = entry.best;
  const day = entry.daylight.end;
  const remark = dotted(reason, pressingText(window, format));
  return (
    <View testID={testIdOf(entry, assessed.now)}>
      <Tappable
        repeatable
        aria-expanded={open}
        onPress={() => setOpen(!open)}
        style={[styles.line, styles.row]}
      >
        <View style={styles.words}>
          <RichText
            prose
            variant={window ? 'heading' : 'body'}
            color={window?.fitsTrip ? 'text' : 'muted'}
          >
            {window
              ? windowDayAndTimes(window, assessed, format)
              : dotted(format.day(day, assessed.now), answer)}
          </RichText>
          <RichText prose color="muted">
            {window
              ? dotted(
                  best && t('best'),
                  windRangeText(window, assessed, format),
                  remark || agreementBrief(window.agreement, format),
                )
              : remark}
          </RichText>
        </View>
        {roomy && !open && (
          <View style={styles.strip}>
            <DayStrip assessed={assessed} day={day} />
          </View>
        )}
        <Icon name={open ? 'up' : 'down'} size={18} color="muted" />
      </Tappable>
      {open && (
        <View style={styles.details}>
          <Details {...props} />
          <Button kind="plain" label={t('showHours')} onPress={() => showInOutlook(props)} />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  eyebrow: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: 6 },
  day: { flexGrow: 1, flexShrink: 1, textTransform: 'uppercase' },
  line: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s },
  words: { flex: 1 },
  row: { paddingHorizontal: SPACE.m, paddingVertical: SPACE.s },
  strip: { width: 56 },
  details: { gap: SPACE.s, paddingHorizontal: SPACE.m, paddingBottom: SPACE.xs },
});

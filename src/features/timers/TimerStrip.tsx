import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import VolumeX from 'lucide-react-native/icons/volume-x';
import type { ReactElement, ReactNode } from 'react';
import { ScrollView, useWindowDimensions } from 'react-native';

import type { Alarm } from '@/domain/timers/alarm';
import { TIMERS_ROUTE } from '@/domain/timers/timer';
import {
  Box,
  Icon,
  IconButton,
  makeStyles,
  space,
  TARGET,
  Text,
  Touchable,
  useKeyboardOpen,
  useLayout,
  usePageStyle,
} from '@/ui';

import { mendObstacle, useAlarmConditions } from './alarmConditions';
import { Countdown } from './Countdown';
import { openAlarm, useAlarms } from './engine/useAlarms';
import { formatTimeOfDay } from './formatTimeOfDay';
import { RingingBar } from './RingingBar';

/** A shorter screen has room for the countdowns or for a ringing alarm, but not for both. */
const ROOMY_HEIGHT = 700;

function UpcomingAlarm({ alarm, alone }: { alarm: Alarm; alone: boolean }): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      label={`${alarm.title}, at ${formatTimeOfDay(alarm.at)}`}
      onPress={() => openAlarm(alarm)}
      style={alone ? [styles.line, styles.fullWidth] : styles.stack}
    >
      <Countdown at={alarm.at} variant="digits" size={21} tone="accent" />
      <Text variant="label" numberOfLines={1} grow={alone} style={!alone && styles.label}>
        {alarm.title}
      </Text>
    </Touchable>
  );
}

function Warning(): ReactNode {
  const styles = useStyles();
  const { obstacles, failure } = useAlarmConditions();
  if (obstacles.includes('soundLocked')) {
    return (
      <Touchable
        onPress={() => mendObstacle('soundLocked')}
        style={[styles.line, styles.fullWidth]}
      >
        <Icon glyph={VolumeX} tone="caution" />
        <Text variant="label" tone="caution" grow>
          Tap to turn the alarm’s sound on
        </Text>
      </Touchable>
    );
  }
  return (
    (obstacles.length > 0 || failure !== null) && (
      <IconButton
        icon={TriangleAlert}
        tone="caution"
        label="An alarm could be missed. See why"
        onPress={() => openAlarm({ route: TIMERS_ROUTE })}
      />
    )
  );
}

/** What is ringing and what is counting down. The shell shows it above the tabs on every screen. */
export function TimerStrip(): ReactNode {
  const styles = useStyles();
  const page = usePageStyle('wide');
  const typing = useKeyboardOpen();
  const { fontScale } = useLayout();
  const { all, ringing, upcoming } = useAlarms();
  const isShort = useWindowDimensions().height / fontScale < ROOMY_HEIGHT;
  const cramped = typing || (ringing.length > 0 && isShort);
  const soundLocked = useAlarmConditions(({ obstacles }) => obstacles.includes('soundLocked'));
  if (all.length === 0) return null;
  const shown = upcoming.filter(
    (one) => one.source.sideBySide || one === upcoming.find(({ source }) => source === one.source),
  );
  const alone = shown.length === 1;

  return (
    <>
      {(shown.length > 0 || soundLocked) && !cramped && (
        <Box role="region" aria-label="Running timers" style={[styles.strip, page]}>
          <ScrollView
            horizontal
            showsHorizontalScrollIndicator={false}
            style={styles.scroller}
            contentContainerStyle={alone ? styles.fullWidth : styles.items}
          >
            {shown.map(({ alarm }) => (
              <UpcomingAlarm key={alarm.id} alarm={alarm} alone={alone} />
            ))}
          </ScrollView>
          <Warning />
        </Box>
      )}
      <RingingBar />
    </>
  );
}

const useStyles = makeStyles((colors) => ({
  strip: { flexDirection: 'row', flexWrap: 'wrap-reverse', backgroundColor: colors.accentSoft },
  scroller: { flexBasis: 100 },
  items: { gap: 20 },
  line: { minHeight: TARGET, flexDirection: 'row', alignItems: 'center', gap: space.sm },
  stack: { minHeight: TARGET, minWidth: TARGET, paddingVertical: space.xs },
  label: { maxWidth: 116 },
  fullWidth: { width: '100%' },
}));

import Pencil from 'lucide-react-native/icons/pencil';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import { formatDuration } from '@/domain/duration/format';
import type { Dish } from '@/domain/serve-at/menu';
import type { OvenSpell, Turn } from '@/domain/serve-at/timetable';
import { isMadeAhead, waitsLong } from '@/domain/serve-at/waiting';
import { dialSetting } from '@/domain/serve-at/wording';
import { Icon, makeStyles, Row, space, Text, Touchable, useLayout } from '@/ui';

import { Bar, Thread, type BarKind } from './Bar';
import { clock, useWording } from './useWording';

const TRACK_HEIGHT = 24;
/** On a narrower screen, measured in text at its normal size, a remark goes under the name. */
const ROOM_FOR_A_REMARK = 300;

/** A time's distance from the left edge, in px. */
export type Across = (time: number) => number;

function barKind({ stage }: Turn): BarKind {
  if (stage.hands) return 'hands';
  return stage.ovenC === null ? 'alone' : 'oven';
}

function barLabels({ stage: { label, durationSec } }: Turn): string[] {
  return [label, formatDuration(durationSec), String(durationSec / 60)];
}

interface DishLaneProps {
  dish: Dish;
  turns: Turn[];
  across: Across;
  onPress?: (dish: Dish) => void;
}

export function DishLane({ dish, turns, across, onPress }: DishLaneProps): ReactElement {
  const [first, last] = [turns[0], turns.at(-1)];
  const span = first && last && `${clock(first.start)} to ${clock(last.end)}`;
  const waiting = turns.find(waitsLong);
  const wait =
    waiting && !isMadeAhead(waiting)
      ? `Waits ${formatDuration(waiting.standsMin * 60)}`
      : undefined;
  return (
    <Lane
      name={dish.name}
      summary={span ?? 'ready'}
      remark={dish.byHelper ? 'Your helper' : undefined}
      warning={wait}
      onPress={onPress && (() => onPress(dish))}
    >
      {first && last && (
        <Thread
          style={{ left: across(first.start), width: across(last.wantedAt) - across(first.start) }}
        />
      )}
      {turns.map((turn) => (
        <Bar
          key={turn.id}
          kind={barKind(turn)}
          left={across(turn.start)}
          right={across(turn.end)}
          labels={barLabels(turn)}
        />
      ))}
    </Lane>
  );
}

export function OvenLane({
  name,
  spells,
  across,
}: {
  name: string;
  spells: OvenSpell[];
  across: Across;
}): ReactElement {
  const wording = useWording();
  const summary = spells.map(
    (spell) => `${dialSetting(spell, wording)} from ${clock(spell.setAt)}`,
  );
  return (
    <Lane name={name} summary={summary.join(', ')}>
      {spells.map((spell) => {
        const setting = dialSetting(spell, wording);
        const figure = setting.replace(/ °.*|gas /, '');
        return (
          <Bar
            key={`${spell.setAt} ${setting}`}
            kind="dial"
            left={across(spell.setAt)}
            right={across(spell.end)}
            labels={[setting, figure]}
          />
        );
      })}
    </Lane>
  );
}

interface LaneProps {
  name: string;
  /** What the bars show, for screen readers. */
  summary: string;
  remark?: string;
  warning?: string;
  onPress?: () => void;
  children: ReactNode;
}

function Lane({ name, summary, remark, warning, onPress, children }: LaneProps): ReactElement {
  const styles = useStyles();
  const { fontScale, width } = useLayout();
  const spoken = [name, summary, remark, warning].filter(Boolean).join(', ');
  const content = (
    <>
      <Row
        wrap={!!(warning ?? remark) && width / fontScale < ROOM_FOR_A_REMARK}
        style={styles.name}
      >
        <Text variant="title" numberOfLines={1} style={styles.nameText}>
          {name}
        </Text>
        {onPress && <Icon glyph={Pencil} tone="muted" size={15} />}
        {remark && (
          <Text variant="label" size={13} tone="muted" style={styles.remark}>
            {remark}
          </Text>
        )}
        {warning && (
          <Text variant="label" size={13} tone="caution" style={styles.remark}>
            {warning}
          </Text>
        )}
      </Row>
      <View aria-hidden style={{ height: TRACK_HEIGHT * fontScale }}>
        {children}
      </View>
    </>
  );
  return onPress ? (
    <Touchable label={`${spoken}. Edit`} onPress={onPress} style={styles.lane}>
      {content}
    </Touchable>
  ) : (
    <View accessible role="img" aria-label={spoken} style={styles.lane}>
      {content}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  lane: { gap: space.xs, paddingVertical: 6 },
  name: {
    alignSelf: 'flex-start',
    maxWidth: '96%',
    paddingRight: space.xs,
    backgroundColor: colors.surface,
  },
  nameText: { flexShrink: 1 },
  remark: { flexShrink: 0 },
}));

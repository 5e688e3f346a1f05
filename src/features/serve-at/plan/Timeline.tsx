import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { clamp } from '@/domain/basics/numbers';
import type { Dish } from '@/domain/serve-at/menu';
import { ovenSpells } from '@/domain/serve-at/ovenSpells';
import { ticksOf, timeScale } from '@/domain/serve-at/timeScale';
import { courseTimes, lanesOf, type Timetable } from '@/domain/serve-at/timetable';
import { Card, makeStyles, space, Text, useLayout } from '@/ui';

import { BarKey } from './Bar';
import { DishLane, OvenLane, type Across } from './Lanes';
import { clock } from './useWording';

const DIGIT_WIDTH = 9;
const CARD_EDGE = space.lg + 1;

interface Props {
  timetable: Timetable;
  /** Draws the present as a line. */
  now?: number;
  onPressDish?: (dish: Dish) => void;
}

/** The meal at a glance: a lane for each dish and one for each oven. */
export function Timeline({ timetable, now, onPressDish }: Props): ReactElement {
  const styles = useStyles();
  const { fontScale, gutter, wide, width: screenWidth } = useLayout();
  // An upright phone's width is known before layout, which saves drawing the lanes twice.
  const [width, setWidth] = useState(wide ? 0 : screenWidth - 2 * (gutter + CARD_EDGE));

  const lanes = lanesOf(timetable);
  const spells = ovenSpells(timetable);
  const ovens = [...new Set(spells.map(({ oven }) => oven))];
  const servings = [...courseTimes(timetable).values()];
  const scale = timeScale([
    ...lanes.flat().flatMap(({ start, end }) => [start, end]),
    ...spells.map(({ setAt }) => setAt),
    ...servings,
  ]);
  const across: Across = (time) => scale.place(time) * width;

  const labelWidth = clock(timetable.serveAt).length * DIGIT_WIDTH * fontScale;
  const ticks = ticksOf(scale, timetable.serveAt, servings, (labelWidth * 1.3) / width);
  const labelLeft = (time: number): number =>
    clamp(across(time) - labelWidth / 2, 0, width - labelWidth + space.sm);

  return (
    <Card role="group" aria-label="Timeline">
      <View onLayout={({ nativeEvent }) => setWidth((last) => nativeEvent.layout.width || last)}>
        <View aria-hidden style={{ height: 20 * fontScale }}>
          {ticks.map((time) => (
            <Text
              key={time}
              variant={servings.includes(time) ? 'label' : 'caption'}
              tone={servings.includes(time) ? 'ink' : 'muted'}
              size={13}
              tabular
              center
              style={[styles.tick, { left: labelLeft(time), minWidth: labelWidth }]}
            >
              {clock(time)}
            </Text>
          ))}
        </View>
        <View>
          {ticks.map((time) => (
            <View key={time} style={[styles.rule, { left: across(time) }]} />
          ))}
          {servings.map((time) => (
            <View key={time} style={[styles.rule, styles.serving, { left: across(time) }]} />
          ))}
          {now !== undefined && scale.from <= now && now <= scale.to && (
            <View style={[styles.rule, styles.now, { left: across(now) }]}>
              <View style={styles.nowDot} />
            </View>
          )}
          {timetable.menu.dishes.map((dish, index) => (
            <DishLane
              key={dish.id}
              dish={dish}
              turns={lanes[index] ?? []}
              across={across}
              onPress={onPressDish}
            />
          ))}
          {ovens.map((oven) => (
            <OvenLane
              key={oven}
              name={ovens.length > 1 ? `Oven ${oven + 1}` : 'Oven'}
              spells={spells.filter((spell) => spell.oven === oven)}
              across={across}
            />
          ))}
        </View>
      </View>
      <BarKey />
    </Card>
  );
}

const useStyles = makeStyles((colors) => ({
  tick: { position: 'absolute' },
  rule: { position: 'absolute', top: 0, bottom: 0, width: 1, backgroundColor: colors.rule },
  serving: { backgroundColor: colors.ink },
  now: { width: 2, alignItems: 'center', backgroundColor: colors.accent },
  nowDot: { width: 10, height: 10, marginTop: -3, borderRadius: 5, backgroundColor: colors.accent },
}));

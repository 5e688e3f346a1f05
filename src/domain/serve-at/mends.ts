import { totalSec } from '../stages/totalSec';
import { changeDish, courseOffsets, type Dish, type Menu } from './menu';
import { ovenMends } from './ovenMends';
import { ovenGapSec } from './planner/rules';
import { turnsOf, type Timetable, type Turn } from './timetable';
import { busyDuringWait, waitsLong } from './waiting';

const MOST_PUDDING_DELAY_MIN = 30;

/** A change to this meal that may shorten a wait. `guests` are as they would be after it. */
export type Mend = { menu: Menu } & (
  | { kind: 'sameHeat'; guests: Dish[]; host: Dish | undefined; ovenC: number }
  | { kind: 'ovenAsFound'; guests: Dish[] }
  | { kind: 'laterPudding'; minutes: number }
  | { kind: 'helper'; dish: Dish }
);

/** What might help the dishes that wait long, likeliest first. */
export function mendsFor(timetable: Timetable): Mend[] {
  const { menu } = timetable;
  const turns = turnsOf(timetable);
  const waiting = turns.filter(waitsLong).map(({ dish }) => dish);
  if (waiting.length === 0) return [];

  const { likeliest, others } = ovenMends(menu, turns, waiting);
  return [
    ...likeliest,
    ...waiting.flatMap((dish) => laterPudding(menu, dish, turns)),
    ...others,
    ...helper(menu, turns),
  ];
}

/** Just late enough to bake once the main course is out of the oven, or else as late as is decent. */
export function laterPudding(menu: Menu, dish: Dish, turns: Turn[]): Mend[] {
  if ((courseOffsets(menu).get(dish.course) ?? 0) <= 0) return [];
  const own = turns.filter((turn) => turn.dish === dish).map(({ stage }) => stage);
  const first = own.find(({ ovenC }) => ovenC !== null);
  const others = turns.filter((turn) => turn.dish !== dish && turn.stage.ovenC !== null);
  const lastOut = others.filter(({ end }) => others.every((other) => other.end <= end));
  const gapsSec = lastOut.map(({ stage }) => (first && ovenGapSec(stage, first)) ?? 0);
  const changeSec = Math.max(0, ...gapsSec);
  const neededMin = (changeSec + totalSec(own.slice(first && own.indexOf(first)))) / 60;
  const enoughMin = Math.ceil((neededMin - menu.puddingAfterMin) / 5) * 5;

  return [...new Set([enoughMin, MOST_PUDDING_DELAY_MIN])]
    .filter((minutes) => minutes > 0 && minutes <= MOST_PUDDING_DELAY_MIN)
    .map((minutes) => ({
      kind: 'laterPudding',
      minutes,
      menu: { ...menu, puddingAfterMin: menu.puddingAfterMin + minutes },
    }));
}

/** Two pans that both need watching at the end need two cooks. Only one helper is asked for. */
function helper(menu: Menu, turns: Turn[]): Mend[] {
  if (menu.dishes.some(({ byHelper }) => byHelper)) return [];
  const fromTheHob = turns.filter((turn) => waitsLong(turn) && turn.stage.ovenC === null);
  const inTheWay = fromTheHob.flatMap((finished) => busyDuringWait(finished, turns));
  return [...new Set(inTheWay)].map((dish) => ({
    kind: 'helper',
    dish,
    menu: changeDish(menu, dish.id, { byHelper: true }),
  }));
}

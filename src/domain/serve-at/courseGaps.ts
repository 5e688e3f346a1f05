import { sumOf } from '../basics/arrays';
import { laterPudding } from './mends';
import { courseOffsets, EMPTY_MENU, type Menu } from './menu';
import { turnsOf, type Timetable } from './timetable';
import { excessMin, isMadeAhead } from './waiting';

const LONGER_GAPS_MIN = [50, 60];
const WORTH_SAVING_MIN = 5;
/** Nobody at the table minds this much. A longer delay is the cook's to choose. */
const SLIGHT_DELAY_MIN = 15;

/** A larger meal takes too long to plan again with each. */
const MOST_STAGES_TO_TRY = 35;

type Plan = (menu: Menu) => Timetable;

/** Widens the gaps between courses that the cook has not set, where the food is better for it. */
export function withTimeBetweenCourses(first: Timetable, plan: Plan): Timetable {
  if (first.slots.length > MOST_STAGES_TO_TRY) return first;
  return withFreshPudding(withTimeAfterStarter(first, plan), plan);
}

/** Serves a warm pudding slightly later, where it can then bake once the main course is out. */
function withFreshPudding(first: Timetable, plan: Plan): Timetable {
  const { menu, serveAt } = first;
  if (menu.puddingTimeChosen || menu.puddingAfterMin !== EMPTY_MENU.puddingAfterMin) return first;
  const turns = turnsOf(first);
  const [later] = turns.filter(isMadeAhead).flatMap(({ dish }) => laterPudding(menu, dish, turns));
  if (!later || later.menu.puddingAfterMin > menu.puddingAfterMin + SLIGHT_DELAY_MIN) return first;
  const trial = plan(later.menu);
  const isFresh = !turnsOf(trial).some((one) => one.dish.course === 'pudding' && isMadeAhead(one));
  return isFresh && trial.serveAt === serveAt && harmMin(trial) <= harmMin(first) ? trial : first;
}

/** Serves the starter earlier, where that saves it or the main course from waiting. */
function withTimeAfterStarter(first: Timetable, plan: Plan): Timetable {
  const { menu, serveAt } = first;
  const isChosen =
    !!menu.starterTimeChosen || menu.starterBeforeMin !== EMPTY_MENU.starterBeforeMin;
  const hasStarter = courseOffsets(menu).has('starter');
  if (!hasStarter || isChosen) return first;

  return LONGER_GAPS_MIN.reduce((best, starterBeforeMin) => {
    const goalMin = harmMin(best) - WORTH_SAVING_MIN;
    if (goalMin < 0) return best;
    const trial = plan({ ...menu, starterBeforeMin });
    return trial.serveAt === serveAt && harmMin(trial) <= goalMin ? trial : best;
  }, first);
}

/** How much longer than they well can the starter and the main course wait. */
function harmMin(timetable: Timetable): number {
  const savoury = turnsOf(timetable).filter(({ dish }) => dish.course !== 'pudding');
  return sumOf(savoury, (turn) => (isMadeAhead(turn) ? 0 : excessMin(turn)));
}

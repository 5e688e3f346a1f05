import { MINUTE_MS } from '../basics/time';
import type { Call } from './calls';
import { changeDish, cookedStages } from './menu';
import { ovenSpells, PREHEAT_MS } from './ovenSpells';
import { planMenu } from './planMenu';
import { minutesBetween, roundUpTo } from './time';
import { courseTimes, turnsOf, type OvenSpell, type Timetable, type Turn } from './timetable';

export interface Present {
  now: number;
  ovens: number;
}

/** Serves later, and plans the rest again. `notBegun` were called, but the cook has not got to them. */
export function runLate(
  timetable: Timetable,
  minutes: number,
  notBegun: Call[],
  present: Present,
): Timetable {
  const serveAt = timetable.serveAt + minutes * MINUTE_MS;
  const turns = notBegun.flatMap(({ turn }) => turn ?? []);
  const ovenSoFar = ovenUntil(timetable, present.now).filter(
    ({ setAt }) => !notBegun.some(({ kind, at }) => kind === 'oven' && at === setAt),
  );
  const later = planAgain(
    { ...timetable, serveAt, ovenSoFar },
    (turn) => isFrom(turn, turns),
    present,
  );
  return keepServed(timetable, later, present.now);
}

/** Gives a stage that has begun more time, counted from now if it is already due. */
export function needsLonger(
  timetable: Timetable,
  turn: Turn,
  minutes: number,
  present: Present,
): Timetable {
  const overdueMin = Math.max(0, minutesBetween(turn.end, present.now));
  const longer = {
    ...turn.stage,
    durationSec: turn.stage.durationSec + (overdueMin + minutes) * 60,
  };
  // What needs longer is the food, not the work that was done beside it.
  const workIsOver = turn.stage.overlaps && turn.end <= present.now;
  const stages = [...cookedStages(turn.dish)];
  stages[turn.slot.stage] = workIsOver
    ? { ...longer, hands: false, label: 'Cook for longer' }
    : longer;
  const menu = changeDish(timetable.menu, turn.dish.id, {
    stages,
    ovenChange: undefined,
    dayBeforeDone: false,
  });
  const follows = (other: Turn): boolean => other.id !== turn.id && isFrom(other, [turn]);
  // A dial that was to be turned once this food was out has not been touched.
  const ovenSoFar = ovenUntil(timetable, present.now).filter(
    ({ oven, setAt }) => oven !== turn.slot.oven || setAt < turn.end,
  );
  const later = planAgain({ ...timetable, menu, ovenSoFar }, follows, present);
  return keepServed(timetable, later, present.now);
}

function ovenUntil(timetable: Timetable, now: number): OvenSpell[] {
  return ovenSpells(timetable)
    .filter(({ setAt }) => setAt <= now)
    .map((spell) => ({ ...spell, end: Math.min(spell.end, roundUpTo(1, now)) }));
}

/** Whether a turn is one of `firsts`, or comes after one in its dish. */
function isFrom({ slot }: Turn, firsts: Turn[]): boolean {
  return firsts.some((first) => first.slot.dish === slot.dish && first.slot.stage <= slot.stage);
}

function planAgain(
  timetable: Timetable,
  isStillToDo: (turn: Turn) => boolean,
  { now, ovens }: Present,
): Timetable {
  const started = turnsOf(timetable).filter((turn) => turn.start <= now && !isStillToDo(turn));
  const hasFood = (oven: number): boolean =>
    started.some(({ slot, end }) => slot.oven === oven && now <= end);
  const { ovenSoFar = [] } = timetable;
  const lit = ovenSoFar.filter(({ oven, end }) => now <= end || hasFood(oven));
  const hotFromCold = roundUpTo(1, now) + PREHEAT_MS;
  const planWith = (ovenHotAt: number): Timetable =>
    planMenu(timetable.menu, {
      serveAt: timetable.serveAt,
      now,
      ovens,
      ovenHotAt,
      ovenSoFar,
      started: started.map((turn) => turn.slot),
      previous: timetable.slots,
    });

  // Of two ovens only one may be hot, and the plan must not count on the other.
  const hotAt = (oven: number): number =>
    lit.find((spell) => spell.oven === oven)?.hotAt ?? hotFromCold;
  const hopeful = planWith(Math.min(hotAt(0), hotAt(1)));
  const usesColdOven = turnsOf(hopeful).some(
    ({ slot: { oven }, stage, start }) =>
      oven !== null && !stage.grill && now < start && start < hotAt(oven),
  );
  return usesColdOven ? planWith(Math.max(hotAt(0), hotAt(1))) : hopeful;
}

/** A delay moves only the courses still to come, so it widens the gap after the last one served. */
function keepServed(before: Timetable, after: Timetable, now: number): Timetable {
  const turns = turnsOf(after);
  const servedTimes = [...courseTimes(before)]
    .slice(0, -1)
    .filter(
      ([course, at]) =>
        at <= now && turns.every(({ dish, end }) => dish.course !== course || end <= at),
    )
    .map(([, at]) => at);
  if (servedTimes.length === 0) return after;

  const { menu } = after;
  const lateMin = minutesBetween(before.serveAt, after.serveAt);
  if (!servedTimes.includes(before.serveAt)) {
    return { ...after, menu: { ...menu, starterBeforeMin: menu.starterBeforeMin + lateMin } };
  }
  const puddingAfterMin = menu.puddingAfterMin + lateMin;
  return { ...after, serveAt: before.serveAt, menu: { ...menu, puddingAfterMin } };
}

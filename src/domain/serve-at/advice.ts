import { spellDuration } from '../duration/format';
import { totalSec } from '../stages/totalSec';
import type { Mend } from './mends';
import { cookedStages, type Dish, type Menu } from './menu';
import { ovenSpells, spellsDuring } from './ovenSpells';
import { ovenGapSec, SHARED_OVEN_C } from './planner/rules';
import { courseTimes, lanesOf, turnsOf, type Timetable, type Turn } from './timetable';
import { tryMends, type Trial } from './trials';
import { busyDuringWait, excessMin, isMadeAhead, waitsLong } from './waiting';
import { ovenSetting, type Wording } from './wording';

export interface Advice {
  id: string;
  problem: string;
  reason: string;
  mend: { label: string; menu: Menu } | undefined;
  /** The meal is none the worse if it is not taken. */
  optional: boolean;
}

/**
 * Why dishes wait long, and a change to the meal that is shown to help. Dishes that one change
 * helps share their advice, and advice that has a change to offer comes first.
 */
export function advise(timetable: Timetable, ovens: number, wording: Wording): Advice[] {
  const servedAt = courseTimes(timetable);
  const dueAt = ({ dish }: Turn): number => servedAt.get(dish.course) ?? 0;
  const waiting = lanesOf(timetable)
    .flat()
    .filter(waitsLong)
    .sort(
      (a, b) =>
        Number(isMadeAhead(a)) - Number(isMadeAhead(b)) ||
        dueAt(a) - dueAt(b) ||
        excessMin(b) - excessMin(a),
    );
  const trials = tryMends(timetable, waiting, ovens);
  const bestFor = (turn: Turn): Trial | undefined =>
    trials.find(({ helps }) => helps.includes(turn));

  const about = (finished: Turn[], mend?: Mend): Advice => {
    const optional = finished.every(isMadeAhead);
    const named = finished.filter((turn) => optional || !isMadeAhead(turn));
    return {
      id: finished.map(({ id }) => id).join(),
      problem: problem(named),
      reason: [...new Set(named.map((turn) => reason(turn, timetable, wording)))].join(' '),
      mend: mend && { label: offer(mend, named, wording), menu: mend.menu },
      optional,
    };
  };
  const mendable = [...new Set(waiting.flatMap((turn) => bestFor(turn) ?? []))].map((trial) => {
    const helped = waiting.filter((turn) => bestFor(turn) === trial);
    return about(helped, trial.mend);
  });
  return [...mendable, ...waiting.filter((turn) => !bestFor(turn)).map((turn) => about([turn]))];
}

/** A line for each dish that this meal cooks at other temperatures than its recipe's. */
export function ovenDepartures(timetable: Timetable, wording: Wording): string[] {
  const spells = ovenSpells(timetable);
  return lanesOf(timetable).flatMap((lane) => {
    const dialsC = (turn: Turn): number[] => spellsDuring(spells, turn).map(({ ovenC }) => ovenC);
    const departing = lane.find(
      (turn) =>
        dialsC(turn).some((dialC) => Math.abs(dialC - recipeC(turn)) > SHARED_OVEN_C) ||
        isChanged(turn),
    );
    if (!departing) return [];
    const { dish, stage } = departing;
    const met = new Set(lane.filter((turn) => turn.stage.ovenC === stage.ovenC).flatMap(dialsC));
    const settings = [...met].map((dialC) => ovenSetting(dialC, wording)).join(' and then ');
    const own = ovenSetting(recipeC(departing), wording);
    return `${dish.name}: ${settings} instead of ${own}${changeOfTime(dish)}.`;
  });
}

const isChanged = ({ dish, stage }: Turn): boolean => dish.ovenChange?.toC === stage.ovenC;

function recipeC(turn: Turn): number {
  return (isChanged(turn) ? turn.dish.ovenChange?.fromC : turn.stage.ovenC) ?? 0;
}

function problem(finished: Turn[]): string {
  const names = namesOf(finished.map(({ dish }) => dish));
  if (finished.every(isMadeAhead)) return `${names} will be made ahead and warmed through`;
  const waits = new Set(finished.map(({ standsMin }) => standsMin));
  const longest = spellDuration(Math.max(...waits) * 60);
  return `${names} will wait ${waits.size > 1 ? 'up to ' : ''}${longest}`;
}

/** "Roast beef", of "Roast beef with a mustard crust". */
function shortName({ name }: Dish): string {
  return name.replace(/ (?:with |[(|]).*| recipe$/i, '');
}

function namesOf(dishes: Dish[]): string {
  const names = dishes.map(shortName);
  return names.length > 2 ? `${names[0]} and ${names.length - 1} more` : names.join(' and ');
}

function reason(finished: Turn, timetable: Timetable, wording: Wording): string {
  const turns = turnsOf(timetable);
  const rival = ovenRival(finished, turns);
  if (rival?.stage.grill) return `The grill is needed for ${shortName(rival.dish)}.`;
  if (rival?.stage.ovenC) {
    return `The oven is needed at ${ovenSetting(rival.stage.ovenC, wording)} for ${shortName(rival.dish)}.`;
  }
  const starterAt = courseTimes(timetable).get('starter') ?? Infinity;
  if (finished.end <= starterAt && starterAt < finished.wantedAt) {
    return 'You will be at the table for the starter.';
  }
  const [busiest] = busyDuringWait(finished, turns);
  return busiest
    ? `Your hands are needed for ${shortName(busiest)}.`
    : 'There is no later moment when you are free to see to it.';
}

/** Of the turns that follow the dish into its oven, the one furthest from its own heat. */
function ovenRival({ dish, wantedAt }: Turn, turns: Turn[]): Turn | undefined {
  const own = turns.filter((turn) => turn.dish === dish);
  const others = turns.filter((turn) => turn.dish !== dish && turn.start < wantedAt);
  const rivals = own.flatMap(({ slot, stage, end }) =>
    others
      .filter((other) => other.slot.oven === slot.oven && other.start >= end)
      .map((other) => ({ other, gapSec: ovenGapSec(stage, other.stage) ?? -1 })),
  );
  return rivals.filter(({ gapSec }) => gapSec >= 0).sort((a, b) => b.gapSec - a.gapSec)[0]?.other;
}

function offer(mend: Mend, finished: Turn[], wording: Wording): string {
  if (mend.kind === 'laterPudding') return `Serve pudding ${mend.minutes} minutes later`;
  if (mend.kind === 'helper') return `Ask someone else to make ${shortName(mend.dish)}`;
  const [only, second] = mend.guests;
  const areJustNamed =
    finished.length === mend.guests.length &&
    finished.every(({ dish }) => mend.guests.some(({ id }) => id === dish.id));
  const names = second && areJustNamed ? 'them' : namesOf(mend.guests);
  if (mend.kind === 'ovenAsFound') return `Let ${names} share the oven at the other dishes’ heat`;
  const time = only && !second ? changeOfTime(only) : '';
  const company = mend.host ? ` with ${shortName(mend.host)}` : '';
  return `Cook ${names} at ${ovenSetting(mend.ovenC, wording)}${company}${time}`;
}

function changeOfTime(dish: Dish): string {
  const asWritten = { ...dish, ovenChange: undefined };
  const extraSec = totalSec(cookedStages(dish)) - totalSec(cookedStages(asWritten));
  if (extraSec === 0) return '';
  return `, about ${spellDuration(Math.abs(extraSec))} ${extraSec > 0 ? 'longer' : 'less'}`;
}

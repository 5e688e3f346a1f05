import { leastBy, sumOf } from '../basics/arrays';
import { MINUTE_MS } from '../basics/time';
import type { Course, Stage } from '../stages/types';
import { cookedStages, courseOffsets, type Dish, type Menu } from './menu';
import type { Slot } from './planner/types';
import { readinessOf } from './readiness';
import { minutesBetween } from './time';

/** A menu with a time for every stage. Everything shown or rung is derived from one. */
export interface Timetable {
  menu: Menu;
  serveAt: number;
  /** When it was last worked out. Only stages that had already begun lie before this. */
  plannedAt: number;
  slots: Slot[];
  /** What the ovens' dials had been set to by then. */
  ovenSoFar?: OvenSpell[];
}

/** A stretch with one oven's dial in one position. */
export interface OvenSpell {
  oven: number;
  ovenC: number;
  grill: boolean;
  /** When the dial is turned. */
  setAt: number;
  /** When food first needs it at this heat. */
  hotAt: number;
  end: number;
  /** The setting that it is turned from, or null where the oven was off. */
  from: { ovenC: number; grill: boolean } | null;
}

/** A stage in its place. */
export interface Turn {
  id: string;
  dish: Dish;
  slot: Slot;
  stage: Stage;
  start: number;
  end: number;
  /** When the dish is next wanted: by its next stage, or at the table. */
  wantedAt: number;
  /** The dish is cooked when this turn ends, though resting, saucing or carving may follow. */
  finishes: boolean;
  /** On the turn that the cooked dish waits longest after, the minutes of all its waits. Else 0. */
  standsMin: number;
}

export function courseTimes({ menu, serveAt }: Timetable): Map<Course, number> {
  const offsets = [...courseOffsets(menu)];
  return new Map(offsets.map(([course, minutes]) => [course, serveAt + minutes * MINUTE_MS]));
}

/** Each dish's turns, in the menu's order. */
export function lanesOf(timetable: Timetable): Turn[][] {
  const servedAt = courseTimes(timetable);
  return timetable.menu.dishes.map((dish, dishIndex) => {
    const slots = timetable.slots.filter((slot) => slot.dish === dishIndex);
    const stages = cookedStages(dish);
    const { cookedBy } = readinessOf(dish);
    const lane = stages.flatMap((stage, index) => {
      const [slot, next] = [slots[index], slots[index + 1]];
      if (!slot) return [];
      return {
        id: `${dishIndex}.${index}`,
        dish,
        slot,
        stage,
        start: slot.startsAt,
        end: slot.startsAt + stage.durationSec * 1000,
        wantedAt: next?.startsAt ?? servedAt.get(dish.course) ?? timetable.serveAt,
        finishes: index >= cookedBy,
        standsMin: 0,
      };
    });
    const cooked = lane.filter(({ finishes }) => finishes);
    if (cooked.length > 0) {
      leastBy(cooked, (turn) => -waitMin(turn)).standsMin = sumOf(cooked, waitMin);
    }
    return lane;
  });
}

/** Every turn, earliest first. */
export function turnsOf(timetable: Timetable): Turn[] {
  return lanesOf(timetable)
    .flat()
    .sort((a, b) => a.start - b.start);
}

/** How long the food waits after a turn. */
export function waitMin({ end, wantedAt }: Turn): number {
  return Math.max(0, minutesBetween(end, wantedAt));
}

/** The time that the cook is working to: the serving time, or a later course's once that has passed. */
export function servingAhead(timetable: Timetable, now: number): number {
  const { serveAt } = timetable;
  return now < serveAt ? serveAt : Math.max(...courseTimes(timetable).values());
}

import { MINUTE_MS } from '../basics/time';
import { sharesWithinC } from './menu';
import { neighbours } from './neighbours';
import { GRILL_HEAT_SEC, SHARED_OVEN_C } from './planner/rules';
import { hasMeat } from './temperament';
import { turnsOf, type OvenSpell, type Timetable, type Turn } from './timetable';

export const PREHEAT_MS = 15 * MINUTE_MS;

/** An oven left empty for longer than this is turned off, and heated again later. */
const LONGEST_EMPTY_MS = 40 * MINUTE_MS;

const MOST_EARLY_MS = 5 * MINUTE_MS;
const NEARLY_DONE_MS = 10 * MINUTE_MS;

/** With food inside, the dial is turned for the next dish at least this long before it goes in. */
const LEAST_NOTICE_MS = 5 * MINUTE_MS;

export function ovenSpells(timetable: Timetable): OvenSpell[] {
  return [0, 1].flatMap((oven) => spellsOfOven(oven, timetable));
}

/** The settings that a turn's food meets, in order. */
export function spellsDuring(spells: OvenSpell[], turn: Turn): OvenSpell[] {
  return spells.filter(
    ({ oven, hotAt, end }) => oven === turn.slot.oven && hotAt < turn.end && turn.start < end,
  );
}

function spellsOfOven(oven: number, timetable: Timetable): OvenSpell[] {
  const { plannedAt, ovenSoFar = [] } = timetable;
  const all = turnsOf(timetable);
  const turns = all.filter((turn) => turn.slot.oven === oven);
  const times = turns
    .flatMap(({ start, end }) => [start - LEAST_NOTICE_MS, start, end])
    .map((time) => Math.max(time, plannedAt));
  const spells = ovenSoFar.filter((spell) => spell.oven === oven).map((spell) => ({ ...spell }));

  for (const [hotAt, end] of neighbours([...new Set(times)].sort((a, b) => a - b))) {
    const soon = turns.filter((turn) => turn.start <= hotAt + PREHEAT_MS && hotAt < turn.end);
    const inside = soon.filter((turn) => turn.start <= hotAt);
    if (inside.length === 0) continue;
    const latest = spells.at(-1);
    const on = latest && hotAt - latest.end <= LONGEST_EMPTY_MS ? latest : null;
    const grill = inside.some((turn) => turn.stage.grill);
    const ovenC =
      dialForMeat(inside) ??
      dialForHost(inside, soon) ??
      dialAsItIs(inside, hotAt, on) ??
      nextDial(inside, soon);

    if (on?.ovenC === ovenC && on.grill === grill) {
      on.end = end;
      continue;
    }
    const heatFrom = grill ? hotAt - GRILL_HEAT_SEC * 1000 : withAStep(hotAt - PREHEAT_MS, all);
    const setAt = Math.max(heatFrom, on?.end ?? heatFrom, plannedAt);
    if (on && on.setAt > plannedAt && isPassing(on, setAt, turns)) spells.pop();
    const before = on && spells.at(-1);
    if (before) before.end = setAt;
    const from = before ? { ovenC: before.ovenC, grill: before.grill } : null;
    spells.push({ oven, ovenC, grill, setAt, hotAt, end, from });
  }
  return spells;
}

/** A setting that would last a few minutes, with nothing going in at it, is not worth the turn. */
function isPassing({ from, setAt }: OvenSpell, until: number, turns: Turn[]): boolean {
  const nothingGoesIn = !turns.some(({ start }) => setAt <= start && start < until);
  return from !== null && until - setAt <= LEAST_NOTICE_MS && nothingGoesIn;
}

/** Heating an oven a few minutes early saves it an alarm of its own. */
function withAStep(at: number, turns: Turn[]): number {
  const near = turns.filter(({ start }) => at - MOST_EARLY_MS <= start && start <= at);
  return near.at(-1)?.start ?? at;
}

const wantedC = ({ stage }: Turn): number => stage.ovenC ?? 0;
const offByC = (turn: Turn, dialC: number): number => Math.abs(wantedC(turn) - dialC);

function suitsAll(inside: Turn[], dialC: number): boolean {
  return inside.every((turn) => offByC(turn, dialC) <= sharesWithinC(turn.dish));
}

function dialForMeat(inside: Turn[]): number | undefined {
  const meats = inside.filter((turn) => hasMeat(turn.dish));
  return meats.length > 0 ? Math.max(...meats.map(wantedC)) : undefined;
}

/** Food that takes the oven as it finds it gives way to a dish that is in, or about to go in. */
function dialForHost(inside: Turn[], soon: Turn[]): number | undefined {
  return soon
    .filter(({ dish, stage }) => !dish.takesOvenAsFound && !stage.grill)
    .map(wantedC)
    .find(
      (dialC) =>
        inside.some((turn) => offByC(turn, dialC) > SHARED_OVEN_C) && suitsAll(inside, dialC),
    );
}

function dialAsItIs(inside: Turn[], at: number, current: OvenSpell | null): number | undefined {
  if (!current) return undefined;
  const nearlyDone = inside.every(({ start, end }) => start < at && end - at <= NEARLY_DONE_MS);
  const isWanted = inside.map(wantedC).includes(current.ovenC);
  return (isWanted || nearlyDone) && suitsAll(inside, current.ovenC) ? current.ovenC : undefined;
}

/** Set for the hottest. It looks ahead, so that the dial is not turned twice within minutes. */
function nextDial(inside: Turn[], soon: Turn[]): number {
  const aheadC = dialForMeat(soon) ?? Math.max(...soon.map(wantedC));
  return suitsAll(inside, aheadC) ? aheadC : Math.max(...inside.map(wantedC));
}

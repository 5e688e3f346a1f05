import { roundTo } from '../quantity';
import type { Mend } from './mends';
import { changeDish, SLIGHT_CHANGE_C, type Dish, type Menu } from './menu';
import { SHARED_OVEN_C } from './planner/rules';
import { hasMeat, isDeep, isDelicate, isForgiving } from './temperament';
import type { Turn } from './timetable';

const MOST_CHANGE_C = 40;
const MOST_COOLER_FOR_VEGETABLES_C = 50;

/** Ways for dishes to share the oven. The likeliest to help move all the dishes that can be moved. */
export function ovenMends(
  menu: Menu,
  turns: Turn[],
  waiting: Dish[],
): { likeliest: Mend[]; others: Mend[] } {
  const baking = turns
    .filter(({ stage }) => stage.ovenC !== null && !stage.grill)
    .sort((a, b) => rank(a.dish) - rank(b.dish) || b.stage.durationSec - a.stage.durationSec);
  const joinings = ovensToJoin(baking, waiting).map((oven) => waysToJoin(menu, oven));
  return {
    likeliest: [...ovenAsFound(menu, baking), ...joinings.flatMap((ways) => ways.slice(0, 1))],
    others: joinings.flatMap((ways) => ways.slice(1)),
  };
}

const isPudding = ({ course }: Dish): boolean => course === 'pudding';

/** The meat comes first, and the pudding last. */
const rank = (dish: Dish): number => Number(isPudding(dish)) - Number(hasMeat(dish));

const heatOf = ({ stage }: Turn): number => stage.ovenC ?? 0;
const apartC = (a: Turn, b: Turn): number => Math.abs(heatOf(a) - heatOf(b));
const clash = (a: Turn, b: Turn): boolean => a.dish !== b.dish && apartC(a, b) > SHARED_OVEN_C;

const isSlight = (guest: Turn, host: Turn): boolean =>
  isForgiving(guest.dish) && apartC(guest, host) <= SLIGHT_CHANGE_C;

/** A guest keeps its time, so a cooler oven has to be made up for by a hotter one. */
const makesUpForIt = (guest: Turn, host: Turn): boolean =>
  host.dish !== guest.dish && !isPudding(host.dish) && heatOf(host) > heatOf(guest);

function firstOfEach(turns: Turn[], key: (turn: Turn) => unknown): Turn[] {
  return turns.filter((turn) => turn === turns.find((other) => key(other) === key(turn)));
}

function withGuests(menu: Menu, guests: Dish[]): Menu {
  return guests.reduce((changed, guest) => changeDish(changed, guest.id, guest), menu);
}

function mayJoin(guest: Turn, ovenC: number): boolean {
  const { dish } = guest;
  const changeC = Math.abs(heatOf(guest) - ovenC);
  const isAllowed = changeC <= leewayC(dish, ovenC < heatOf(guest));
  return !dish.ovenChange && changeC > SHARED_OVEN_C && isAllowed;
}

/** Meat is never hurried, and delicate baking is left be. */
function leewayC(dish: Dish, isCooler: boolean): number {
  if (hasMeat(dish)) return isCooler ? MOST_CHANGE_C : 0;
  if (isDelicate(dish)) return 0;
  if (!isCooler) return isDeep(dish) ? SLIGHT_CHANGE_C : MOST_CHANGE_C;
  return isForgiving(dish) && !isDeep(dish) ? MOST_COOLER_FOR_VEGETABLES_C : MOST_CHANGE_C;
}

/** The turns' dishes all together, then each alone. */
function partiesOf(turns: Turn[]): Turn[][] {
  const all = firstOfEach(turns, ({ dish }) => dish);
  return [...(all.length > 1 ? [all] : []), ...all.map((one) => [one])];
}

/** A temperature, the dish whose own it is, and the turns that might be moved to it. */
interface SharedOven {
  ovenC: number;
  host?: Dish;
  movable: Turn[];
}

/** Each dish's own temperature, and halfway between the extremes of the main course. */
function ovensToJoin(baking: Turn[], waiting: Dish[]): SharedOven[] {
  const forgiving = baking.filter(({ dish }) => isForgiving(dish));
  const savoury = baking.filter(({ dish }) => !isPudding(dish));
  const onlyPudding = waiting.every(isPudding);
  const hosts = baking.filter(({ dish }) => !isPudding(dish) || waiting.includes(dish));

  const ovens = firstOfEach(hosts, heatOf).map((host): SharedOven => {
    // Meat and fish are never moved for a pudding's sake.
    const movable = onlyPudding || isPudding(host.dish) ? forgiving : baking;
    return {
      ovenC: heatOf(host),
      host: host.dish,
      movable: movable.filter(({ dish }) => dish !== host.dish),
    };
  });
  const heats = savoury.map(heatOf);
  const halfwayC = roundTo((Math.min(...heats) + Math.max(...heats)) / 2, 10);
  const isNew = heats.length > 1 && !onlyPudding && !heats.includes(halfwayC);
  return isNew ? [...ovens, { ovenC: halfwayC, movable: savoury }] : ovens;
}

function waysToJoin(menu: Menu, { ovenC, host, movable }: SharedOven): Mend[] {
  const able = movable.filter((turn) => mayJoin(turn, ovenC));
  const parties = partiesOf(able).filter((party) => host !== undefined || party.length > 1);
  return parties.map((party) => {
    const guests = party.map((turn) => ({
      ...turn.dish,
      ovenChange: { fromC: heatOf(turn), toC: ovenC },
      takesOvenAsFound: false,
    }));
    return { kind: 'sameHeat', guests, host, ovenC, menu: withGuests(menu, guests) };
  });
}

/** Potatoes go in beside the beef, and stay in when the oven is turned up for the Yorkshires. */
function ovenAsFound(menu: Menu, baking: Turn[]): Mend[] {
  const able = baking
    .filter(({ dish }) => !dish.takesOvenAsFound && !dish.ovenChange && !isPudding(dish))
    .filter((guest) => baking.some((host) => clash(guest, host) && isSlight(guest, host)))
    .filter((guest) => baking.some((host) => makesUpForIt(guest, host)));
  const guests = firstOfEach(able, ({ dish }) => dish).map(({ dish }) => ({
    ...dish,
    takesOvenAsFound: true,
  }));
  if (guests.length === 0) return [];
  return [{ kind: 'ovenAsFound', guests, menu: withGuests(menu, guests) }];
}

import { totalSec } from '../stages/totalSec';
import { changeDish, courseOffsets, SLIGHT_CHANGE_C, type Dish, type Menu } from './menu';
import { ovenGapSec, SHARED_OVEN_C } from './planner/rules';
import { hasMeat, isDeep, isDelicate, isForgiving } from './temperament';
import { turnsOf, type Timetable, type Turn } from './timetable';
import { busyDuringWait, waitsLong } from './waiting';

const MOST_COOLER_C = 40;
const MOST_COOLER_FOR_VEGETABLES_C = 50;
const MOST_HOTTER_C = 40;
const MOST_PUDDING_DELAY_MIN = 30;
const EARLIER_STARTER_MIN = [10, 20];

/** A change to this meal that may shorten a wait. `guests` are as they would be after it. */
export type Mend = { menu: Menu } & (
  | { kind: 'sameHeat'; guests: Dish[]; host: Dish; ovenC: number }
  | { kind: 'ovenAsFound'; guests: Dish[] }
  | { kind: 'laterPudding'; minutes: number }
  | { kind: 'earlierStarter'; minutes: number }
  | { kind: 'helper'; dish: Dish }
);

/** What might help the dishes that wait long, likeliest first. */
export function mendsFor(timetable: Timetable): Mend[] {
  const { menu } = timetable;
  const turns = turnsOf(timetable);
  const waiting = turns.filter(waitsLong).map(({ dish }) => dish);
  if (waiting.length === 0) return [];

  const baking = turns
    .filter(({ stage }) => stage.ovenC !== null && !stage.grill)
    .sort((a, b) => forPudding(a) - forPudding(b) || b.stage.durationSec - a.stage.durationSec);
  // Cooler and longer comes first, as it is the less likely to spoil anything.
  const hosts = firstOfEach(baking, heatOf).sort((a, b) => heatOf(a) - heatOf(b));
  const onlyPudding = waiting.every(({ course }) => course === 'pudding');
  // Meat and fish are never moved for a pudding's sake.
  const movableTo = (host: Turn): Turn[] =>
    onlyPudding || host.dish.course === 'pudding'
      ? baking.filter(({ dish }) => isForgiving(dish))
      : baking;
  const joinings = hosts.map((host) => waysToJoin(menu, host, movableTo(host)));
  return [
    ...ovenAsFound(menu, baking),
    ...joinings.flatMap((ways) => ways.slice(0, 1)),
    ...waiting.flatMap((dish) => laterPudding(menu, dish, turns)),
    ...earlierStarter(menu, waiting),
    ...joinings.flatMap((ways) => ways.slice(1)),
    ...helper(menu, turns),
  ];
}

const heatOf = ({ stage }: Turn): number => stage.ovenC ?? 0;
const forPudding = ({ dish }: Turn): number => Number(dish.course === 'pudding');
const apartC = (a: Turn, b: Turn): number => Math.abs(heatOf(a) - heatOf(b));
const clash = (a: Turn, b: Turn): boolean => a.dish !== b.dish && apartC(a, b) > SHARED_OVEN_C;

const isSlight = (guest: Turn, host: Turn): boolean =>
  isForgiving(guest.dish) && apartC(guest, host) <= SLIGHT_CHANGE_C;

function firstOfEach(turns: Turn[], key: (turn: Turn) => unknown): Turn[] {
  return turns.filter((turn) => turn === turns.find((other) => key(other) === key(turn)));
}

function withGuests(menu: Menu, guests: Dish[]): Menu {
  return guests.reduce((changed, guest) => changeDish(changed, guest.id, guest), menu);
}

function mayJoin(guest: Turn, host: Turn): boolean {
  const { dish } = guest;
  return !dish.ovenChange && apartC(guest, host) <= leewayC(dish, heatOf(host) < heatOf(guest));
}

/** Meat is never hurried, and delicate baking is left be. */
function leewayC(dish: Dish, isCooler: boolean): number {
  if (hasMeat(dish)) return isCooler ? MOST_COOLER_C : 0;
  if (isDelicate(dish)) return 0;
  if (!isCooler) return isDeep(dish) ? SLIGHT_CHANGE_C : MOST_HOTTER_C;
  return isForgiving(dish) && !isDeep(dish) ? MOST_COOLER_FOR_VEGETABLES_C : MOST_COOLER_C;
}

/** The turns' dishes all together, then each alone. */
function partiesOf(turns: Turn[]): Turn[][] {
  const all = firstOfEach(turns, ({ dish }) => dish);
  return [...(all.length > 1 ? [all] : []), ...all.map((one) => [one])];
}

/** Cooks other dishes at the host's temperature. */
function waysToJoin(menu: Menu, host: Turn, baking: Turn[]): Mend[] {
  const able = baking.filter((turn) => clash(turn, host) && mayJoin(turn, host));
  const ovenC = heatOf(host);
  return partiesOf(able).map((party) => {
    const guests = party.map((turn) => ({
      ...turn.dish,
      ovenChange: { fromC: heatOf(turn), toC: ovenC },
      takesOvenAsFound: false,
    }));
    return { kind: 'sameHeat', guests, host: host.dish, ovenC, menu: withGuests(menu, guests) };
  });
}

/** Potatoes go in beside the beef, and stay in when the oven is turned up for the Yorkshires. */
function ovenAsFound(menu: Menu, baking: Turn[]): Mend[] {
  const able = baking
    .filter(({ dish }) => !dish.takesOvenAsFound && !dish.ovenChange && dish.course !== 'pudding')
    .filter((guest) => baking.some((host) => clash(guest, host) && isSlight(guest, host)));
  const guests = firstOfEach(able, ({ dish }) => dish).map(({ dish }) => ({
    ...dish,
    takesOvenAsFound: true,
  }));
  if (guests.length === 0) return [];
  return [{ kind: 'ovenAsFound', guests, menu: withGuests(menu, guests) }];
}

/** Just late enough to bake once the main course is out of the oven, or else as late as is decent. */
function laterPudding(menu: Menu, dish: Dish, turns: Turn[]): Mend[] {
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

/** More time between the starter and the main course, for what must be cooked at the last minute. */
function earlierStarter(menu: Menu, waiting: Dish[]): Mend[] {
  const hasStarter = (courseOffsets(menu).get('starter') ?? 0) < 0;
  if (!hasStarter || !waiting.some(({ course }) => course === 'main')) return [];
  return EARLIER_STARTER_MIN.map((minutes) => ({
    kind: 'earlierStarter',
    minutes,
    menu: { ...menu, starterBeforeMin: menu.starterBeforeMin + minutes },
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

import { groupBy } from '../basics/arrays';
import { dishCalls } from './dishCalls';
import { ovenSpells } from './ovenSpells';
import { courseTimes, lanesOf, type OvenSpell, type Timetable, type Turn } from './timetable';
import { careOf } from './waiting';
import { dialSetting, ovenName, type Wording } from './wording';

/** Calls at the same minute are made in this order. */
const KINDS = ['check', 'takeOff', 'oven', 'leave', 'work', 'serve', 'ovenOff'] as const;

/** One thing that the cook is told to do. */
export interface Call {
  id: string;
  kind: (typeof KINDS)[number];
  at: number;
  title: string;
  notes: string[];
  /** The turn that it starts or ends, where it concerns a dish. */
  turn?: Turn;
}

const COURSE_NAMES = { starter: 'the starter', main: 'the main course', pudding: 'pudding' };

/** Everything that the plan asks of the cook, in order. */
export function callsOf(timetable: Timetable, wording: Wording): Call[] {
  const spells = ovenSpells(timetable);
  const ofDishes = lanesOf(timetable)
    .flatMap(careOf)
    .flatMap((care) => dishCalls(care, { spells, plannedAt: timetable.plannedAt, wording }));
  const ofOvens = ovenCalls(spells, wording).map((call) => afterAnyCheck(call, ofDishes));
  return [...ofDishes, ...ofOvens, ...serveCalls(timetable)].sort(
    (a, b) => a.at - b.at || KINDS.indexOf(a.kind) - KINDS.indexOf(b.kind),
  );
}

/** "Roast chicken: Carve", or just the title where the call is about no one dish. */
export function headline({ turn, title }: Call): string {
  return turn ? `${turn.dish.name}: ${title}` : title;
}

/** The calls of each minute. */
export function groupByTime(calls: Call[]): { at: number; calls: Call[] }[] {
  return [...groupBy(calls, (call) => call.at)].map(([at, group]) => ({ at, calls: group }));
}

function ovenCalls(spells: OvenSpell[], wording: Wording): Call[] {
  return spells.flatMap((spell, index): Call[] => {
    const name = ovenName(spell, spells);
    const title = dialInstruction(spell, name, wording);
    const set: Call = { id: `oven-${index}`, kind: 'oven', at: spell.setAt, title, notes: [] };
    if (spells[index + 1]?.from) return [set];
    const off = `Turn ${spell.grill ? 'the grill' : name} off`;
    return [set, { id: `off-${index}`, kind: 'ovenOff', at: spell.end, title: off, notes: [] }];
  });
}

/** The dial must not be touched while meat in the oven may yet need longer. */
function afterAnyCheck(call: Call, ofDishes: Call[]): Call {
  const awaitsCheck = ofDishes.some(
    ({ kind, at, turn }) => kind === 'check' && at === call.at && turn?.stage.ovenC,
  );
  return awaitsCheck ? { ...call, notes: ['Once the meat is done'] } : call;
}

function dialInstruction(spell: OvenSpell, name: string, wording: Wording): string {
  const { from, grill, ovenC } = spell;
  if (grill) return `Switch ${name} to grill`;
  if (!from || from.grill) return `Heat ${name} to ${dialSetting(spell, wording)}`;
  return `Turn ${name} ${ovenC > from.ovenC ? 'up' : 'down'} to ${dialSetting(spell, wording)}`;
}

function serveCalls(timetable: Timetable): Call[] {
  const times = courseTimes(timetable);
  return [...times].map(([course, at]) => ({
    id: `serve-${course}`,
    kind: 'serve',
    at,
    title: times.size > 1 ? `Serve ${COURSE_NAMES[course]}` : 'Serve',
    notes: timetable.menu.dishes.filter((dish) => dish.course === course).map(({ name }) => name),
  }));
}

import { MINUTE_MS } from '../basics/time';
import { formatDuration } from '../duration/format';
import { formatTemperature } from '../quantity';
import type { Stage, WaitingPlace } from '../stages/types';
import { opensWith } from '../stages/words';
import type { Call } from './calls';
import { spellsDuring } from './ovenSpells';
import { SHARED_OVEN_C } from './planner/rules';
import { reheatCalls } from './reheating';
import { hasMeat } from './temperament';
import { waitMin, type OvenSpell, type Turn } from './timetable';
import { isHeldUp, isOnHeat, type Care } from './waiting';
import { dialSetting, ovenName, type Wording } from './wording';

const TAKING_OUT = opensWith('take');
const PEELING_POTATOES = /^(?:prepare|peel|cut) the (?:\w+ )?potatoes$/i;
const DRAINING = opensWith('drain');

const KEEPING: Record<WaitingPlace, string> = {
  covered: 'covered',
  hot: 'hot',
  fridge: 'in the fridge',
};

interface Setting {
  spells: OvenSpell[];
  plannedAt: number;
  wording: Wording;
}

/** The call that starts a turn, and those that look after its food until it is next wanted. */
export function dishCalls(care: Care, setting: Setting): Call[] {
  return [
    startCall(care, setting),
    ...fridgeCalls(care),
    ...endCalls(care, setting),
    ...reheatCalls(care, setting.spells),
  ];
}

function startCall(care: Care, setting: Setting): Call {
  const { turn, out } = care;
  const { stage } = turn;
  const wholeSec = stage.durationSec + (stage.runsOnSec ?? 0);
  const notes = [`${stage.guessed ? 'About ' : ''}${formatDuration(wholeSec)}`];
  if (turn.dish.byHelper) notes.push('For your helper');
  if (!stage.hands && !stage.besideOven) notes.push(...ovenNotes(turn, setting));
  if (care.leavesOven && !TAKING_OUT.test(stage.label)) notes.push('Out of the oven');
  const startsInFridge = out?.at === 'end' || out?.minutes === 0;
  if (startsInFridge && !staysInFridge(care)) notes.push('In the fridge');
  if (!needsEndCall(care)) notes.push(...afterwards(care, setting.wording));
  return {
    id: `start-${turn.id}`,
    kind: stage.hands ? 'work' : 'leave',
    at: turn.start,
    title: stage.label,
    notes,
    turn,
  };
}

function ovenNotes(turn: Turn, { spells, wording }: Setting): string[] {
  const [spell] = spellsDuring(spells, turn);
  if (!spell) return [];
  if (spell.grill) return ['Under the grill'];
  const place = `In ${ovenName(spell, spells)} at ${dialSetting(spell, wording)}`;
  const isHotter = spell.ovenC - (turn.stage.ovenC ?? 0) > SHARED_OVEN_C;
  return isHotter ? [place, 'May brown a little sooner'] : [place];
}

/** Food that may stand out for only a part of its stage is moved part of the way through. */
function fridgeCalls({ turn, out }: Care): Call[] {
  if (!out?.minutes) return [];
  const outMs = out.minutes * MINUTE_MS;
  const move =
    out.at === 'start'
      ? { at: turn.start + outMs, title: 'Put in the fridge' }
      : { at: turn.end - outMs, title: 'Take out of the fridge' };
  return [{ ...move, id: `fridge-${turn.id}`, kind: 'takeOff', notes: [], turn }];
}

/** Food left to itself must be fetched, unless its next stage or its serving does that. */
function needsEndCall({ turn, waitIn, out }: Care): boolean {
  const { stage } = turn;
  if (stage.coreC) return true;
  if (waitMin(turn) === 0) return false;
  if (isOnHeat(stage)) return !stage.hands || !!stage.overlaps || isHeldUp(turn);
  // No one is called from the table to move a pudding that is cooling anyway.
  const isMoved = waitIn === 'fridge' || (waitIn === 'hot' && turn.dish.course !== 'pudding');
  return !!stage.standsOut && !out && isMoved;
}

function endCalls(care: Care, { plannedAt, wording }: Setting): Call[] {
  if (!needsEndCall(care)) return [];
  const { turn } = care;
  const { coreC } = turn.stage;
  const id = `end-${turn.id}`;
  if (coreC) {
    const title = `Check for ${formatTemperature(coreC, wording.units)} at the core`;
    return [{ id, kind: 'check', at: turn.end, title, notes: afterwards(care, wording), turn }];
  }
  // A pan whose time was up before the delay was made known is still on the heat.
  const isOverdue = isHeldUp(turn) && turn.end < plannedAt && plannedAt < turn.wantedAt;
  const at = isOverdue ? plannedAt : turn.end;
  return [
    { id, kind: 'takeOff', at, title: takeOffTitle(care), notes: waitNotes(care, wording), turn },
  ];
}

function offTheHeat({ grill, ovenC, onHob }: Stage): string {
  if (ovenC === null) return 'off the heat';
  if (grill) return 'from under the grill';
  return onHob ? 'out of the oven and off the hob' : 'out of the oven';
}

function takeOffTitle({ turn, next, waitIn }: Care): string {
  const { stage } = turn;
  if (!isOnHeat(stage)) {
    return waitIn === 'fridge' ? 'Put in the fridge' : 'Cover, and put somewhere warm';
  }
  if (stage.ovenC === null && waitIn === 'hot') return 'Turn the heat right down';
  const wouldSoak = isHeldUp(turn) && DRAINING.test(next?.label ?? '');
  return `Take ${offTheHeat(stage)}${wouldSoak ? ', and drain' : ''}`;
}

function keeping({ stage, dish, wantedAt }: Turn, place: WaitingPlace, { clock }: Wording): string {
  const isRoast = place === 'hot' && stage.ovenC !== null && hasMeat(dish);
  return `${KEEPING[place]}${isRoast ? ' under foil' : ''} until ${clock(wantedAt)}`;
}

function waitNotes({ turn, waitIn }: Care, wording: Wording): string[] {
  if (waitIn) return [`Keep ${keeping(turn, waitIn, wording)}`];
  return isHeldUp(turn) ? [`It has to wait until ${wording.clock(turn.wantedAt)}`] : [];
}

/** What becomes of the food once the work or the check that is being called is over. */
function afterwards(care: Care, wording: Wording): string[] {
  const { turn, next, waitIn } = care;
  const { stage } = turn;
  if (staysInFridge(care)) return waitNotes(care, wording);
  if (waitIn && PEELING_POTATOES.test(stage.label) && next?.onHob && !next.hands) {
    return [`Then keep in cold water until ${wording.clock(turn.wantedAt)}`];
  }
  const takeOff = isOnHeat(stage) && waitMin(turn) > 1 && waitIn !== 'hot';
  const steps = [
    ...(takeOff ? [`take ${offTheHeat(stage)}`] : []),
    ...(waitIn ? [`keep ${keeping(turn, waitIn, wording)}`] : []),
  ];
  return steps.length > 0 ? [`Then ${steps.join(', and ')}`] : [];
}

/** "Then keep in the fridge" would read as if it had been out of it until then. */
function staysInFridge({ turn: { stage }, waitIn, out }: Care): boolean {
  const isOut = stage.hands || isOnHeat(stage) || (!!stage.standsOut && out?.minutes !== 0);
  return waitIn === 'fridge' && !isOut;
}

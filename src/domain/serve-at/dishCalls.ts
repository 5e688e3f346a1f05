import { MINUTE_MS } from '../basics/time';
import { SAFE_C } from '../cook-time/safeCore';
import { formatDuration } from '../duration/format';
import { formatTemperature } from '../quantity';
import { isHeated } from '../stages/isHeated';
import type { Stage } from '../stages/types';
import { minutes, opensWith } from '../stages/words';
import type { Call } from './calls';
import { lowerFirst } from './overlap';
import { spellsDuring } from './ovenSpells';
import { keptHot, reheatCalls, staysInOven } from './reheating';
import { hasCrust, isServedHot, waitsOnLowHeat, warmsThrough } from './temperament';
import { waitMin, type OvenSpell, type Turn } from './timetable';
import { isHeldUp, type Care } from './waiting';
import { dialSetting, ovenName, type Wording } from './wording';

const SEES_TO_THE_OVEN = /^take\b|\boven\b/i;
const NOTICEABLY_HOTTER_C = 10;

const MIXING = /^(?:make|mix) the (?:batter|dough|dressing|marinade)$/i;
const FREEZING = /^freeze|in the freezer/i;
const DRAINING = opensWith('drain');

interface Setting {
  spells: OvenSpell[];
  plannedAt: number;
  wording: Wording;
}

/** The call that starts a turn, and those that look after its food until it is next wanted. */
export function dishCalls(care: Care, setting: Setting): Call[] {
  return [
    ...(care.turn.stage.carriesOn ? [] : [startCall(care, setting)]),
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
  if ((!stage.hands || stage.overlaps) && !stage.besideOven)
    notes.push(...ovenNotes(turn, setting));
  const { checkFromSec = wholeSec } = stage;
  if (checkFromSec < wholeSec && !stage.besideOven)
    notes.push(`Start checking at ${setting.wording.clock(turn.start + checkFromSec * 1000)}`);
  if (care.resumes) notes.push('Bring it back to the heat first');
  const startsInFridge = out?.at === 'end' || out?.minutes === 0;
  if (startsInFridge && !staysInFridge(care)) notes.push('In the fridge');
  if (!needsEndCall(care)) notes.push(...afterwards(care, setting));
  return {
    id: `start-${turn.id}`,
    kind: stage.hands ? 'work' : 'leave',
    at: turn.start,
    title: care.leavesOven ? takingOut(stage.label) : stage.label,
    notes,
    turn,
  };
}

/** What burns if it is missed goes in the title, which is all that an alarm may show. */
function takingOut(label: string): string {
  const job = label.replace(/^Meanwhile, /, '');
  return SEES_TO_THE_OVEN.test(job) ? label : `Take out of the oven, and ${lowerFirst(job)}`;
}

function ovenNotes(turn: Turn, { spells, wording }: Setting): string[] {
  const met = spellsDuring(spells, turn);
  const [spell] = met;
  if (!spell) return [];
  if (spell.grill) return ['Under the grill'];
  const place = `In ${ovenName(spell, spells)} at ${dialSetting(spell, wording)}`;
  const isHotter = met.some(({ ovenC }) => ovenC - (turn.stage.ovenC ?? 0) >= NOTICEABLY_HOTTER_C);
  const isLong = turn.stage.durationSec >= minutes(10);
  return isHotter && isLong
    ? [place, 'The oven is hotter than its recipe says, so check it early']
    : [place];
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

/** A pot is not taken off the heat for a minute or two. */
const staysOn = ({ turn, next }: Care): boolean =>
  !!turn.stage.onHob && !turn.stage.hands && !!next?.onHob && waitMin(turn) <= 2 && !isHeldUp(turn);

/** Food left to itself must be fetched, unless its next stage or its serving does that. */
function needsEndCall(care: Care): boolean {
  const { turn, waitIn, out } = care;
  const { stage } = turn;
  if (stage.coreC) return true;
  if (waitMin(turn) === 0 || staysOn(care)) return false;
  if (isHeated(stage)) return !stage.hands || !!stage.overlaps || isHeldUp(turn);
  // No one is called from the table to move a pudding that is cooling anyway.
  const isMoved = waitIn === 'fridge' || (waitIn === 'hot' && turn.dish.course !== 'pudding');
  return !!stage.standsOut && !out && isMoved;
}

function endCalls(care: Care, setting: Setting): Call[] {
  if (!needsEndCall(care)) return [];
  const { plannedAt, wording, spells } = setting;
  const { turn } = care;
  const { coreC } = turn.stage;
  const id = `end-${turn.id}`;
  if (coreC) {
    const title = `Check for ${formatTemperature(coreC, wording.units)} at the core`;
    const safe = `The safe minimum is ${formatTemperature(SAFE_C.wholeCut, wording.units)}`;
    const notes = [...(coreC < SAFE_C.wholeCut ? [safe] : []), ...afterwards(care, setting)];
    return [{ id, kind: 'check', at: turn.end, title, notes, turn }];
  }
  // A pan whose time was up before the delay was made known is still on the heat.
  const isOverdue = isHeldUp(turn) && turn.end < plannedAt && plannedAt < turn.wantedAt;
  const at = isOverdue ? plannedAt : turn.end;
  const title = staysInOven(care, spells) ? 'Leave in the oven' : takeOffTitle(care);
  return [{ id, kind: 'takeOff', at, title, notes: waitNotes(care, setting), turn }];
}

function offTheHeat({ grill, ovenC, onHob }: Stage): string {
  if (ovenC === null) return 'off the heat';
  if (grill) return 'from under the grill';
  return onHob ? 'out of the oven and off the hob' : 'out of the oven';
}

function takeOffTitle({ turn, next, waitIn }: Care): string {
  const { stage } = turn;
  if (!isHeated(stage)) {
    return waitIn === 'fridge' ? 'Put in the fridge' : 'Put somewhere warm';
  }
  const staysOnHob = stage.ovenC === null && waitsOnLowHeat(turn.dish);
  if (staysOnHob && waitIn === 'hot') return 'Turn the heat right down';
  const wouldSoak = isHeldUp(turn) && DRAINING.test(next?.label ?? '');
  return `Take ${offTheHeat(stage)}${wouldSoak ? ', and drain' : ''}`;
}

const isSideWork = (stage: Stage): boolean => !!stage.overlaps && !isHeated(stage);

/** Food that is in the freezer stays there, and a frozen pudding goes back once it is finished. */
function isFrozen({ dish, stage, finishes }: Turn): boolean {
  const last = finishes ? dish.stages.filter(({ hands }) => !hands).at(-1) : stage;
  return !!last && FREEZING.test(last.label) && last.durationSec >= minutes(finishes ? 120 : 60);
}

function keeping(care: Care, { spells, wording }: Setting): string {
  if (isFrozen(care.turn)) return 'in the freezer until it is needed';
  const { dish, finishes } = care.turn;
  const wouldSteam = finishes && isServedHot(dish) && (hasCrust(dish) || warmsThrough(dish));
  const out = wouldSteam ? 'uncovered' : 'covered';
  const cool = care.waitIn === 'fridge' ? 'in the fridge' : out;
  const place = care.waitIn === 'hot' ? keptHot(care, spells) : cool;
  const what = care.waitIn === 'hot' && isSideWork(care.turn.stage) ? 'what is cooked ' : '';
  return `${what}${place} until ${wording.clock(care.turn.wantedAt)}`;
}

function waitNotes(care: Care, setting: Setting): string[] {
  const { turn, waitIn } = care;
  if (waitIn) return [`Keep ${keeping(care, setting)}`];
  return isHeldUp(turn) ? [`It has to wait until ${setting.wording.clock(turn.wantedAt)}`] : [];
}

/** What becomes of the food once the work or the check that is being called is over. */
function afterwards(care: Care, setting: Setting): string[] {
  const { turn, next, waitIn } = care;
  const { stage } = turn;
  if (next?.carriesOn) return ['Then cover, and set aside'];
  if (staysInFridge(care) || staysOn(care)) return waitNotes(care, setting);
  const takeOff =
    isHeated(stage) && waitMin(turn) > 1 && waitIn !== 'hot' && !MIXING.test(stage.label);
  const steps = [
    ...(takeOff ? [`take ${offTheHeat(stage)}`] : []),
    ...(waitIn ? [`keep ${keeping(care, setting)}`] : []),
  ];
  if (steps.length === 0) return [];
  return [`Then ${steps.join(', and ')}${againstBrowning(stage)}`];
}

function againstBrowning({ discolours }: Stage): string {
  if (!discolours) return '';
  return `, with the cut ${discolours} in ${discolours.startsWith('potato') ? 'cold water' : 'a little lemon juice'}`;
}

/** "Then keep in the fridge" would read as if it had been out of it until then. */
function staysInFridge({ turn: { stage }, waitIn, out }: Care): boolean {
  const isOut = stage.hands || isHeated(stage) || (!!stage.standsOut && out?.minutes !== 0);
  return waitIn === 'fridge' && !isOut;
}

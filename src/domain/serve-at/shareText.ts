import { isSameDay } from 'date-fns/isSameDay';

import { callsOf, headline, type Call } from './calls';
import { recipeSteps, stepsName } from './recipeSteps';
import { fullDate } from './time';
import type { Timetable } from './timetable';
import type { Wording } from './wording';

/** The plan as a message: a line for each call, under the day that it falls on. */
export function shareText(timetable: Timetable, wording: Wording): string {
  const calls = callsOf(timetable, wording);
  const lines = calls.flatMap((call, index) => {
    const line = `${wording.clock(call.at)}  ${headline(call)}${details(call)}`;
    const before = calls[index - 1];
    return before && isSameDay(before.at, call.at) ? line : ['', fullDate(call.at), line];
  });
  return [`Serve at ${wording.clock(timetable.serveAt)}`, ...lines].join('\n');
}

function details(call: Call): string {
  const steps = recipeSteps(call);
  const notes = steps.length > 0 ? [stepsName(steps), ...call.notes] : call.notes;
  return notes.length > 0 ? ` (${notes.join(' · ')})` : '';
}

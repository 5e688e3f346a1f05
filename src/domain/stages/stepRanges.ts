import { NO_SENTENCE } from './action';
import type { Sentence } from './sentences';
import type { Spell } from './spells';
import type { Stage } from './types';

/** The plan calls this itself, when the oven is wanted. */
const ONLY_PREHEATS =
  /^(?:\w+, )?(?:pre-?heat|heat|set) (?:the |your )?oven\b(?!.*\b(?:and|with)\b)/;

export function stepsOf({ openers = [], actions }: Spell): Pick<Stage, 'step' | 'lastStep'> {
  const steps = [...openers, ...actions]
    .filter(({ sentence }) => sentence !== NO_SENTENCE)
    .map(({ sentence }) => sentence.step)
    .sort((a, b) => a - b);
  return { step: steps[0], lastStep: steps.at(-1) };
}

/**
 * A step may take no time, or have no verb that is known, and still be needed. It is shown with the
 * stage that it leads into, or else with the one that ends the method.
 */
export function withEveryStep(drafted: Stage[], method: Sentence[]): Stage[] {
  const stages = drafted.map((stage) => ({ ...stage }));
  const needed = method.filter(({ text }) => !ONLY_PREHEATS.test(text)).map(({ step }) => step);
  const byStart = [...stages].sort((a, b) => (a.step ?? -1) - (b.step ?? -1));
  const last = [...stages].sort((a, b) => (a.lastStep ?? -1) - (b.lastStep ?? -1)).at(-1);
  for (const at of new Set(needed)) {
    if (stages.some(({ step = Infinity, lastStep = -1 }) => step <= at && at <= lastStep)) continue;
    const next = byStart.find(({ step = -1 }) => step > at);
    if (next) next.step = at;
    else if (last?.step !== undefined) last.lastStep = at;
  }
  return stages;
}

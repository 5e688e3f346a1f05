import { type Action, unwritten } from './action';
import { UNDER_PRESSURE } from './kitchen';
import { isOnHeat } from './verbs';
import { anyWord, minutes } from './words';

const WAY_OF_RELEASE = /\b(?:(natural)(?:ly)?|quick)\b/;
const RELEASES = anyWord('releas\\w+, depressuri[sz]\\w+');
const QUICK_RELEASE_SEC = minutes(3);
const NATURAL_RELEASE_SEC = minutes(15);
/** How many actions on the release may be timed. */
const REACH = 3;

/** A pressure cooker cannot be opened as soon as its time is up. `method` is the recipe's text. */
export function withPressureRelease(actions: Action[], method: { text: string }[]): Action[] {
  const release = method.find(({ text }) => RELEASES.test(text) && WAY_OF_RELEASE.test(text));
  const isNatural = WAY_OF_RELEASE.exec(release?.text ?? '')?.[1];
  const seconds = isNatural ? NATURAL_RELEASE_SEC : QUICK_RELEASE_SEC;
  return actions.flatMap((action, index) => {
    const { timed, text, sentence, meanwhile } = action;
    if (!timed || !UNDER_PRESSURE.test(text)) return action;
    const isCounted = actions
      .slice(index + 1, index + 1 + REACH)
      .some((next) => next.method !== 'work' && RELEASES.test(next.sentence.text));
    if (isCounted) return action;
    return [
      action,
      { ...unwritten('appliance', seconds, 'release pressure', sentence), meanwhile },
    ];
  });
}

const INTO_HOT_FAT = anyWord('(?:in|into|to|onto) the hot (?:\\w+ )?(?:oil|fat|dripping|tin|tray)');
const HEATING_SEC = minutes(5);

/** Potatoes that are "turned in the hot oil" need a tin that has been in the oven before them. */
export function withHotTin(actions: Action[]): Action[] {
  const at = actions.findIndex(({ text }) => INTO_HOT_FAT.test(text));
  const sentence = actions[at]?.sentence;
  const cooking = actions.slice(at).find(({ method }) => isOnHeat(method));
  const isHeated = actions.slice(0, at).some(({ method }) => method === 'bake' || method === 'fry');
  if (!sentence || cooking?.method !== 'bake' || isHeated) return actions;
  const text = /\b(?:oil|fat|dripping)\b/.test(sentence.text) ? 'the fat in its tin' : 'the tin';
  const heating = unwritten('bake', HEATING_SEC, `heat ${text}`, sentence);
  return [
    ...actions.slice(0, at),
    { ...heating, verb: 'heat', ovenC: cooking.ovenC, label: heating.text },
    ...actions.slice(at),
  ];
}

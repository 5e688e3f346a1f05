import { type Action, cooks, unwritten } from './action';
import { INTO_OVEN, UNDER_PRESSURE } from './kitchen';
import { isOnHeat } from './verbs';
import { anyWord, minutes } from './words';

const WAY_OF_RELEASE = /\b(?:(natural)(?:ly)?|quick)\b/;
const RELEASES = anyWord('releas\\w+, depressuri[sz]\\w+');
const QUICK_RELEASE_SEC = minutes(5);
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

const INTO_HOT_FAT = anyWord(
  '(?:in|into|to|onto) the (?:hot|preheated) (?:[\\w-]+ ){0,2}(?:oil|fat|dripping|tin|tray|(skillet|sheet|pan))',
);
const HEATING_SEC = minutes(5);

/** Potatoes that are "turned in the hot oil" need a tin that has been in the oven before them. */
export function withHotTin(actions: Action[]): Action[] {
  const at = actions.findIndex(({ text }) => INTO_HOT_FAT.test(text));
  const sentence = actions[at]?.sentence;
  const cooking = actions.slice(at).find(({ method }) => isOnHeat(method));
  if (!sentence || cooking?.method !== 'bake') return actions;
  const isInTheOven = (one: Action): boolean =>
    one.verb === 'melt' && INTO_OVEN.test(one.sentence.text);
  const before = actions.slice(0, at).filter((one) => !isInTheOven(one));
  if (before.some(({ method }) => method === 'bake' || method === 'fry')) return actions;
  const tin = INTO_HOT_FAT.exec(sentence.text)?.[1] ?? 'tin';
  const label = `heat the ${/\b(?:oil|fat|dripping)\b/.test(sentence.text) ? 'fat in its ' : ''}${tin}`;
  // A batter will not wait, so its tin heats while it is mixed.
  const beside = !before.some(cooks) && {
    seconds: 2 * HEATING_SEC,
    meanwhile: 'duringAnything' as const,
  };
  const heating = { ...unwritten('bake', HEATING_SEC, label, sentence), ...beside, label };
  return [...before, { ...heating, verb: 'heat', ovenC: cooking.ovenC }, ...actions.slice(at)];
}

const BOTH_TRAYS = anyWord('(?:both|the two) (?:\\w+ ){0,2}(?:sheets|trays|tins|pans|dishes)');
const BAKES_ONE = /^(?:bake|roast) (the \w+(?: \w+)??) (?:at|for|until)\b/;

/** Two trays that go in together, each with its own time, take as long as the slower. */
export function withBothTrays(actions: Action[]): Action[] {
  const loading = actions.find(({ text }) => BOTH_TRAYS.test(text) && INTO_OVEN.test(text));
  const at = loading ? actions.indexOf(loading) + 1 : actions.length;
  const [quick, slow] = actions.slice(at, at + 2).sort((a, b) => a.seconds - b.seconds);
  const [first, second] = [quick, slow].map((one) => one?.timed && BAKES_ONE.exec(one.text)?.[1]);
  if (!quick || !slow || !first || !second || first === second) return actions;
  const baking = [
    { ...quick, label: 'put both trays in the oven' },
    { ...slow, label: `take out ${first}`, seconds: slow.seconds - quick.seconds },
  ].filter(({ seconds }) => seconds > 0);
  return [...actions.slice(0, at), ...baking, ...actions.slice(at + 2)];
}

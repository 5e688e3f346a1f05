import { type Action, cooks, unwritten, warmsThePan } from './action';
import type { Food } from './foods';
import type { Sentence } from './sentences';
import { secondsOf } from './spells';
import { anyWord, minutes } from './words';

const DEEP_OIL = anyWord(
  'deep[ -](?:fat )?fry(?:er|ing)?(?! ?pan), (?:(?<!(?:1/[48]|¼).)inch(?:es)?|\\d?cm) (?:\\w+ )?of (?:\\w+ ){0,3}oil',
  'oil(?!.{0,90}(?<!dutch )oven).{0,60} (?:to|reaches|registers|reads|is) (?:about )?(?:3[2-7]|1[6-9])\\d[cf]?',
);
const FRIES = /^(?!.*(?:onion|garlic|stir.fry)).*\bfry\b/;
const HEATING = 'heat the deep oil';
const HEATING_SEC = minutes(10);
const FILLING_THE_PAN_SEC = minutes(3);

export const heatsDeepOil = ({ text }: Action): boolean => text === HEATING;

/** Deep oil is slow to heat and may not be left, so only preparation parts it from the frying. */
export function withDeepOil(actions: Action[], method: Sentence[], foods: Food[]): Action[] {
  const isListed = foods.some(({ line }) => DEEP_OIL.test(line));
  const oil =
    method.find(({ text }) => DEEP_OIL.test(text)) ??
    method.find(({ text }) => isListed && FRIES.test(text));
  const frying = actions.find(
    (action) => oil && action.sentence.step >= oil.step && action.method === 'fry' && cooks(action),
  );
  if (!oil || !frying || frying.onBarbecue) return actions;
  const before = actions.slice(0, actions.indexOf(frying));
  const written = before
    .filter((action) => warmsThePan(action) && action.sentence.step >= oil.step - 1)
    .find(({ sentence }) => sentence.step === oil.step || /\boil\b/.test(sentence.text));
  if (written?.timed) return actions;

  const sentence = written && written.sentence.step < oil.step ? written.sentence : oil;
  const texts = method.map(({ text }) => text);
  const earlier = new Set(texts.slice(0, texts.indexOf(sentence.text)));
  const others = before.filter((action) => action !== written);
  const comesFirst = (one: Action): boolean =>
    one.method !== 'work' || earlier.has(one.sentence.text);
  const beside = others.splice(others.map(comesFirst).lastIndexOf(true) + 1);
  const seconds = Math.max(FILLING_THE_PAN_SEC, HEATING_SEC - secondsOf({ actions: beside }));
  const { meanwhile } = beside[0] ?? frying;
  const heating = { ...unwritten('fry', seconds, HEATING, sentence), verb: 'heat', meanwhile };
  return [...others, heating, ...beside, ...actions.slice(before.length)];
}

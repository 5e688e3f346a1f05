import { findDurations } from '../duration/findDurations';
import type { Sentence } from './sentences';
import { firstChoice, isTip, SERVES } from './tips';
import { anyWord, minutes, opensWith } from './words';

/** Once a salad is made, its recipe may go on to put it in bread. */
const IN_BREAD = /^(?:for|to make) .{0,40}\b(?:wrap|sandwich)(?:e?s)?$/;
/** Advice that opens like this runs to the end of its step. */
const FOR_ANOTHER_DAY = opensWith(
  'to (?:store|heat from|re-?(?:heat|crisp|warm)|freeze|(?:make|prepare|get) (?:\\w+ )?(?:ahead|in advance)|thaw|defrost|cook from frozen)',
  '(?:store |any |keep )?(?:any |the )?leftovers, (?:if|when) (?:freezing|reheating|making (?:\\w+ )?ahead)',
  'at this (?:point|stage).{0,60} (?:frozen|freeze)',
);
/** A step that opens like this may be left out whole. */
const ONLY_IF_WANTED =
  /^(?:optional(?:ly)?|alternatively|if you(?:'d| would)? (?:want|like|prefer|wish)|(?:[^,]{1,30}, )?if desired,)/;

/** Recipes often give the same dish for several of these in turn. */
const WAYS_TO_COOK = [
  anyWord('slow[ -]?cook(?:er)?, crock[ -]?pot'),
  anyWord('instant ?pot, pressure[ -]cook(?:er)?'),
  anyWord('air[ -]?fry(?:er)?'),
  anyWord('rice cooker'),
  anyWord('stove(?:[ -]?top)?, hob, (?:pan|deep)[ -]fry, ^(?:in an? )?(?:pan|skillet)$'),
  anyWord('oven, to bake, baked'),
  anyWord('microwave'),
  anyWord('grill(?:ed|ing)?, barbecue'),
];
const WORDS_AROUND_A_WAY =
  /\b(?:to|for|in|on|if|using|with|make|cook|cooking|bake|an?|the|it|them|top)\b|\W/g;
const NAMES_A_METHOD = anyWord('method, instructions, directions, version, option');
const COOKS = anyWord('cook, bake, roast, grill, broil, fry, simmer, boil, steam');
const A_VERSION = /^for (?:an?|the) [^,]{1,25} (?:version|method|option),/;
const OPENING_PHRASE = /^(?:to|for) [^,]{1,40}(?=,)/;

interface Way {
  heat: RegExp;
  /** What is cooked this way: "steaks", or nothing where it is the whole dish. */
  of: string;
}

/** The way that a title such as "Oven method" or "To grill the steaks" stands for. */
function wayToCook(title: string): Way | undefined {
  const heat = WAYS_TO_COOK.find((way) => way.test(title));
  return (
    heat && {
      heat,
      of: NAMES_A_METHOD.test(title) ? '' : title.replace(heat, '').replace(WORDS_AROUND_A_WAY, ''),
    }
  );
}

const AN_OFFER =
  /^(?:if (?:\S+ ){0,2}(?:use|\w+ing)|you (?:can|could) also|for an?|to make (?:this|it))\b[^,]{0,60}/;
const ANOTHER_VERSION = anyWord('version, option, method, from frozen, ^if (?:baking|frying)');
const COOKS_IT_THROUGH = anyWord('simmer, bake, roast, grill, braise, cook .{0,40}hours?');
const SURELY_COOKED_SEC = minutes(20);

/** The words in which a sentence or its title offers a way to cook: "if using a slow cooker". */
function offerIn({ text, title }: Sentence): string | undefined {
  const offer = AN_OFFER.exec(text)?.[0] ?? '';
  if (title && ANOTHER_VERSION.test(title) && wayToCook(title)) return title;
  return wayToCook(offer) || ANOTHER_VERSION.test(offer) ? offer : undefined;
}

/** A step that opens with such an offer cooks the dish again, unless nothing has cooked it yet. */
function withoutSecondWays(sentences: Sentence[]): Sentence[] {
  const offers = sentences.filter(
    (sentence, at) => sentence.step !== sentences[at - 1]?.step && offerIn(sentence),
  );
  const [first] = offers;
  if (!first) return sentences;
  const others = offers.filter((offer) => offerIn(offer) !== offerIn(first));
  const isCooked = sentences
    .slice(0, sentences.indexOf(first))
    .flatMap(({ text }) => (COOKS_IT_THROUGH.test(text) ? findDurations(text) : []))
    .some(({ seconds }) => others.length === 0 || seconds >= SURELY_COOKED_SEC);
  const unwanted = new Set((isCooked ? offers : others).map(({ step }) => step));
  const chosen = others.length > 0 ? { ...first, text: first.text.replace(/^if /, '') } : first;
  return sentences
    .filter(({ step }) => !unwanted.has(step))
    .map((sentence) => (sentence === first ? chosen : sentence));
}

/** "If grilling, …. If baking, …" may be all the cooking there is, and then the first is taken. */
function withOneWayToCook(sentences: Sentence[], kept: Sentence[]): Sentence[] {
  const isTimedCooking = ({ text }: Sentence): boolean =>
    COOKS.test(text) && findDurations(text).length > 0;
  if (kept.some(({ text }) => COOKS.test(text))) return kept;
  const way = sentences.find(
    (sentence) => sentence.text.startsWith('if ') && isTimedCooking(sentence),
  );
  const wanted = new Set([...kept, way]);
  return way ? sentences.filter((sentence) => wanted.has(sentence)) : kept;
}

/** Once the dish is served, a method may begin again in the same words, for another size of it. */
function toldOnce(sentences: Sentence[]): Sentence[] {
  const again = sentences.findIndex(
    ({ text }, at) => text === sentences[0]?.text && SERVES.test(sentences[at - 1]?.text ?? ''),
  );
  return again < 0 ? sentences : sentences.slice(0, again);
}

/** "For small tarts, bake…" and "For a large tart, bake…" are one step, told for two cases. */
const A_VARIANT = /^for (?!the )(?:[\w-]+ ){1,3}(\w+?)s? ?[,:] (\w+)/;

/** Leaves out tips, and every way of cooking the same thing but the first. */
export function withoutAsides(written: Sentence[], dish: string): Sentence[] {
  const sentences = withoutSecondWays(toldOnce(written));
  const firstWays = new Map<string, RegExp>();
  const variants: string[] = [];
  let way: Way | undefined;
  let isForLater = false;
  let isServed = false;
  const firstVersion = sentences.findIndex(({ text }) => A_VERSION.test(text));
  const chosen = sentences.map((sentence) => ({ ...sentence, text: firstChoice(sentence.text) }));
  const variation = dish.endsWith('salad')
    ? chosen.findIndex(({ title }) => IN_BREAD.test(title ?? ''))
    : -1;
  const itself = variation > 0 ? chosen.slice(0, variation) : chosen;
  const kept = itself.filter((sentence, index) => {
    const { text, title, step } = sentence;
    const previous = sentences[index - 1];
    if (title !== previous?.title || step !== previous.step) {
      way = wayToCook(title ?? '');
      const opening = title && title !== previous?.title ? `${title}: ${text}` : text;
      const variant = A_VARIANT.exec(opening)?.slice(1).join() ?? '';
      isForLater = variants.includes(variant);
      if (variant) variants.push(variant);
    }
    isForLater ||=
      FOR_ANOTHER_DAY.test(text) ||
      (index > firstVersion && A_VERSION.test(text)) ||
      (step !== previous?.step && ONLY_IF_WANTED.test(text));
    way = wayToCook(OPENING_PHRASE.exec(text)?.[0] ?? '') ?? way;
    isServed ||= /^(?:serve|enjoy)\b/.test(previous?.text ?? '');
    if (way && !firstWays.has(way.of) && !(isServed && !way.of)) firstWays.set(way.of, way.heat);
    return (!way || firstWays.get(way.of) === way.heat) && !isForLater && !isTip(sentence);
  });
  return withOneWayToCook(chosen, kept);
}

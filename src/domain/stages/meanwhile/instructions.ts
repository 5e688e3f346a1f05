import { stem, wordsOf } from '../../text/words';
import type { Action } from '../action';
import { MEAT_WORDS } from '../foods';
import { GRAINS, PASTA, SEASONINGS, STAPLES } from '../foodWords';
import { BOILING_WATER } from '../kitchen';
import type { Sentence } from '../sentences';
import { anyWord, hours } from '../words';

/** A sentence with its actions, and the foods that it names. */
export interface Instruction {
  sentence: Sentence;
  actions: Action[];
  /** Stems, and only those by which one part of the dish can be told from another. */
  foods: string[];
}

const A_NEW =
  '(?<!(?:transfer|remove|return|pour|drain|strain) [^,.]{0,40})(?:an?|another) (?:\\S+ ){0,4}';
export const NEW_PAN = anyWord(
  `${A_NEW}(?<!(?:baking|sheet|cake|loaf) )(?:\\w*pan|skillet|pot|wok)`,
);
export const NEW_BOWL = anyWord(`${A_NEW}(?:bowl|jug|mixer)`);
export const ANOTHER_TRAY = anyWord(
  '(?:another|second|separate) (?:\\S+ ){0,3}(?:sheet|tray|tin|dish)',
);
export const FILLS_A_TRAY =
  /^(?:tip|spread|scatter|toast)\b.{0,40}(?:seeds|nuts|almonds|pecans)\b.{0,30}(?:tray|sheet)/;
export const NEW_PART = /\b(?:make|prepare|^for) the(?: \w+){1,3}/;
export const PAN_JUICES = anyWord(
  'juices, drippings?, the tin, roasting (?:tin|pan), same (?:pan|skillet|pot)',
);

const BOILS =
  /^(?:cook|boil|parboil|blanch|prepare|steam) (?!(?:for|until|in|it|them|over|on|(?:the )?sauce)\b)[a-z]/;
const ONLY_A_FLAVOUR =
  /\b\w+ (?:stock|broth|powder|juices?|zest|paste|oil|vinegar|extract|milk)\b|\b(?:soy|fish|hot|oyster|chill?i|worcestershire) sauce/g;
const ALWAYS_TELLING = 'meat, fish, pasta, rice, vegetables, veggies, sauce, dough, batter';

/** All meat is one word here, and all pasta, since a step may call the thighs "the chicken". */
function stemsIn(text: string): string[] {
  return wordsOf(text.replace(ONLY_A_FLAVOUR, '')).map((word) => {
    if (MEAT_WORDS.test(word)) return 'meat';
    return PASTA.test(word) ? 'pasta' : stem(word);
  });
}

/** `foodNames` are those of the dish and its ingredients. */
export function instructionsOf(
  sentences: Sentence[],
  actions: Action[],
  foodNames: string[],
): Instruction[] {
  const nouns = foodNames
    .map((name) => wordsOf(name).at(-1) ?? '')
    .filter((noun) => !SEASONINGS.test(noun) && !STAPLES.test(noun));
  const telling = new Set([...nouns, ALWAYS_TELLING].flatMap(stemsIn));
  const actionsOf = new Map(sentences.map((sentence): [Sentence, Action[]] => [sentence, []]));
  for (const action of actions) actionsOf.get(action.sentence)?.push(action);
  return [...actionsOf].map(([sentence, itsActions]) => {
    // In "Boil the rice and serve it with the chicken", only the boiling counts.
    const [first] = itsActions;
    const text = first && boilsASide(first) ? first.text : sentence.text;
    return {
      sentence,
      actions: itsActions,
      foods: stemsIn(text).filter((word) => telling.has(word)),
    };
  });
}

/** It puts pasta, rice or vegetables on in a pan of their own. */
export function boilsASide({ text, verb }: Action): boolean {
  const isInWater = verb !== 'cook' && verb !== 'prepare';
  return (
    BOILS.test(text) &&
    (isInWater || [PASTA, GRAINS, BOILING_WATER].some((kind) => kind.test(text)))
  );
}

export const setsForHours = ({ method, seconds }: Action): boolean =>
  method === 'chill' && seconds >= hours(2);

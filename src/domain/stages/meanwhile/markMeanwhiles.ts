import { findDurations } from '../../duration/findDurations';
import type { Meanwhile, Sentence } from '../sentences';
import { anyWord, opensWith } from '../words';

const AN_EARLIER_FOOD =
  '(?!(?:\\S+ ){0,4}(?:still|hot|warm|running)\\b)(?:the|it|they|that|this|your|\\w+ (?:is|are))';
const COOKS =
  '(?:cook|bak|roast|simmer|boil|rest|cool|chill|marinat|ris|soak|steam|grill|melt(?=ing)|brais)(?:e?s?|ing)';
const MEANWHILE = anyWord(
  'meanwhile, (?:in the )?mean ?time, during (?:this|that) time, while (?:you )?wait(?:ing)?',
  '^(?:during|in|for|towards) the (?:last|final) \\S+ min\\w*',
  '^(?:when|once) (?:\\S+ ){1,4}(?:almost|nearly) (?:done|ready|cooked|finished|tender)',
  '^(?:about |around )?\\S+ min\\w* before (?:the end|(?:\\S+ ){1,3}(?:done|ready|cooked))',
  `^(?:while|whilst) ${AN_EARLIER_FOOD}, (?<!(?:(?<!fill|topp|ic|frost|dress|stuff)ing|ly) )(?:while|whilst|^as) (?!you)(?:\\S+ ){1,4}(?:${COOKS}|being \\w+ed)`,
);
/** "Stir now and then while it cooks" is part of the cooking. */
const TENDS = opensWith('stir, turn, flip, baste, shake, keep, check, break, press, watch');
const ONLY_PREHEATS =
  /^[^,]*, (?:pre-?)?heat (?:the |your )?oven[^,]*$|\bwhile (?:the |your )?oven\b/;
const NAMES_A_WAIT =
  /\b(?:while|whilst|as) (?:\S+ ){1,5}(?<!the )(?:cool|rest|chill|marinat|ris)(?:e?s?|ing)\b/;
const ON_THE_HEAT = anyWord('(?<!you )cook, simmer, boil, steam, bake, roast');
const SERVES = opensWith('(?:to )?serve, divide .{0,40} (?:plates|bowls)');
/** The recipe turns back to what was left cooking. */
export const REJOINS = opensWith(
  '(?:once|when|after) (?:\\S+ ){0,5}(?:done|cooked|ready|baked|roasted|cooled|chilled|risen|finished|set|tender|marina[td]ed|rested|soaked)',
  'while (?:\\S+ ){0,4}(?:hot|warm)',
  '(?:remove|take) (?:\\S+ ){0,5}(?:oven|fridge|refrigerator)',
  'continue (?:cook|bak|roast)ing, (?:\\w+ly )?(?:pour|spoon|brush|drizzle|spread) (?:\\S+ ){1,7}over (?:\\S+ ){0,2}(?:cooked|baked|roasted|hot|warm|crust|cake|each)',
);

/** Words of a step that needs what was left cooking, and so cannot run beside it. */
const NEEDS_IT = anyWord(
  'bake, baked, roast, roasted, oven, drain, drained, cooked, cooled, chilled, return, serve, assemble',
);
/** A step that ends with "Meanwhile, make the sauce" leaves the making to the next. */
const ANNOUNCES =
  /^(?:meanwhile|while|in the meantime)\b.{0,60}\b(?:make|prepare)(?: \w+){1,3}\W?$|^(?:make|prepare) (?:\w+ ){1,4}while\b[^,]*$/;
const WHILE_YOU = /\b(?:while|whilst) you (?:make|prep|cook|assemble|finish|get on|do)/;
/** How many sentences on the recipe may turn back. */
const REACH = 15;

/** "Simmer for 20 minutes while you make the sauce" opens a meanwhile for the sentence after it. */
function openedBy(text: string, previous: string): Meanwhile | undefined {
  if (MEANWHILE.test(text) && !TENDS.test(text) && !ONLY_PREHEATS.test(text))
    return NAMES_A_WAIT.test(text) ? 'duringAWait' : 'duringAnything';
  if (!WHILE_YOU.test(previous)) return undefined;
  if (findDurations(previous).length === 0 && !previous.includes('rest while')) return undefined;
  if (text.startsWith('after ')) return undefined;
  return ON_THE_HEAT.test(previous) ? 'duringAnything' : 'duringAWait';
}

/** Later steps are still "meanwhile" where the recipe goes on to say "When the rice is done". */
function rejoinsAhead(ahead: Sentence[]): boolean {
  const turn = ahead.find(({ text }) => REJOINS.test(text) || NEEDS_IT.test(text));
  return turn !== undefined && REJOINS.test(turn.text);
}

/** Marks the sentences from each "meanwhile" up to where the recipe turns back. */
export function markMeanwhiles(sentences: Sentence[]): Sentence[] {
  let meanwhile: Meanwhile | undefined;
  // The title of a part of the recipe that opened with "meanwhile".
  let sidePart: string | null = null;

  function carriesInto({ text, title, step }: Sentence, index: number): boolean {
    const previous = sentences[index - 1];
    if (!previous || REJOINS.test(text) || SERVES.test(text)) return false;
    if (step === previous.step || ANNOUNCES.test(previous.text)) return true;
    if (title !== null && title === sidePart) return !NEEDS_IT.test(text) && !text.includes('cool');
    return rejoinsAhead(sentences.slice(index, index + REACH));
  }

  return sentences.map((sentence, index) => {
    const { text, title } = sentence;
    const opens = openedBy(text, sentences[index - 1]?.text ?? '');
    if (opens) meanwhile = opens;
    else if (meanwhile && !carriesInto(sentence, index)) meanwhile = undefined;
    if (title !== sentences[index - 1]?.title) sidePart = opens ? title : null;
    return { ...sentence, meanwhile };
  });
}

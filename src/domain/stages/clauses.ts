import { verbOfParticiple, VERBS } from './verbs';
import { anyWord } from './words';

/** One instruction of a sentence, from its verb up to the next. */
export interface Clause {
  /** Null for the words before the first verb, and for a sentence without a known one. */
  verb: string | null;
  text: string;
}

const WORD =
  /(?:heat|oven) proof|(?:air|stir|pan|deep)[ -]fry\b|(?:pressure|slow)[ -]cook\b|[a-z]+(?:-[a-z]+)*/g;
const LOOK_BACK = 70;
const LOOK_AHEAD = 12;

const endsWith = (...patterns: string[]): RegExp => new RegExp(`(?:${patterns.join('|')})$`);

const ADVERBS =
  '(?:(?:\\w+ly(?: but)?|just|now|instead|either|first|next|also|again|blind|dry|hard|soft|slow|par|meanwhile) ){0,2}';
/** An opening phrase that lacks its comma: "in a large bowl whisk", "while it is baking make". */
const OPENING =
  '(?:^|: )(?:in|to|on|using|with|once|when|while)\\b(?: an? \\w+,)?[^,]*\\b(?:bowl|pan|pot|skillet|saucepan|wok|dish|bag|jar|jug|oven|cooker|blender|processor|mixer|hot|heat|melted|done|brown|soft|tender|ready|cooked|cool|cooled|cold|boiling|cooking|baking|cooks|bakes) ';
const STARTS_A_SENTENCE = endsWith(
  '^\\W*',
  '^(?:in|on|using|with|once|when|while|meanwhile|meantime|now|next|first|finally)\\b[^,]*, ',
  '\\bthen,? ',
  OPENING,
);
const STARTS_A_COMMAND = endsWith(
  `(?:^\\W*|[,;:.–—&] ?| - |\\b(?:and|then|you'll|you will|(?:^first|^next|^now|then),? (?:you|we)|continue to|begin to|want to|need to|sure to|oven (?:is )?(?:pre-?)?heat(?:s|ing)|use [^.;]{1,50} to) |${OPENING})${ADVERBS}`,
);
/** "Leave the dough to rise", "let it simmer", "continue to cook". */
const STARTS_AN_INFINITIVE = endsWith(
  "\\blet(?: (?!until)[\\w'-]+){0,5} ",
  "\\b(?:leave|allow|continue|aside)(?: [\\w'-]+){0,7}(?<!ready) to ",
);
const STARTS_A_PURPOSE = endsWith(
  '(?<!\\b(?:ready|begins?|starts?|starting|beginning|time|chance|going)) to ',
);
const STARTS_A_PARTICIPLE = endsWith(
  '\\b(?:continu\\w+|carry on|keep|finish|start by|begin by|(?<=^|, |then )(?:start|begin)) (?:first )?',
  '\\b(?:make|prepare|prep)\\b[^,]*,? by ',
);
const IS_NO_PLACE_FOR_A_VERB = endsWith('\\([^)]*', '\\b(?:the|an?) ');
/** "It will continue to cook" tells what happens, not what to do. */
const FORETELLS = endsWith("(?<!\\b(?:you|we)) (?:will|should|may|might|would|won't)\\b[^,;–—-]*");
const DESCRIBES_THE_END = endsWith('\\buntil\\b[^,;]*');

const PURPOSES = anyWord('cool, rest, chill, rise, prove, marinate');
/** After "and" or a comma these are mostly foods or looks: "milk and cream", "crisp and brown". */
const ONLY_FIRST = anyWord('cream, juice, zest, thicken');
const LOOKS = anyWord(
  'brown, warm, set, top, toast, roast, stew, mince, crumble, rub, smoke, char, soften, bubble, steam, spray, form',
  'pickle, marinade, brine, render, steep, stand, sizzle, core, rise, melt, dip, frost, infuse, skewer, work, break, dollop',
  'wilt, blacken, carameli[sz]e, scald',
);
const OBJECT = /^ (?:the|an?|it|them|each|for|aside|with)\b/;
const OBJECT_OR_PLACE =
  /^,|^ (?:the|an?|it|them|each|all|some|for|until|with|aside|in|into|over|on|together|at|up|another|small|medium|\d+)\b/;
/** "Sit the chicken on top" puts it there, and is no wait. */
const SETS_DOWN =
  /^(?:sit|rest) (?:evenly|flat|against|snugly)|^(?:sit|stand|rest) (?:the|it|them|each|an?)\b[^,]*? (?:on|in|over)\b(?!(?:(?! and )[^,])*\bfor\b)/;
/** Fried food is drained at leisure, as food in water cannot be. */
const DRAINS_FAT = /^drain\b[^,]*\b(?:on|fat|grease|oil|beef|sausage|bacon)\b/;
const DRAINS =
  /^(?:pour|tip)\b[^,]{0,30} colander|^(?:pour|tip) (?:out|off|away) the water|^strain (?:and set|the (?:pasta|noodles|potatoes|rice))/;
const LEFT_TO_COOL =
  /^(?:set|put|leave)\b(?:(?!fri[dg]|freezer|chill| to | for )[^,]){0,30} (?:until|till) (?:\w+ )?(?:cold|cool|cooled)\b/;
/** "Let", "leave" and their like only introduce the verb that follows. */
const AUXILIARIES = anyWord('let, leave, allow, continue, keep, start');

function isCommand(word: string, before: string, after: string): boolean {
  if (IS_NO_PLACE_FOR_A_VERB.test(before) || /^ (?:of|time)\b/.test(after)) return false;
  if (STARTS_AN_INFINITIVE.test(before) && VERBS.get(word)?.method !== 'work') return true;
  if (STARTS_A_PURPOSE.test(before) && PURPOSES.test(word)) return true;
  if (!STARTS_A_COMMAND.test(before)) return false;
  if (STARTS_A_SENTENCE.test(before)) return true;
  if (!LOOKS.test(word)) return !ONLY_FIRST.test(word);
  return (DESCRIBES_THE_END.test(before) ? OBJECT : OBJECT_OR_PLACE).test(after);
}

function verbAt(sentence: string, written: string, index: number): string | undefined {
  const word = written.replace(' ', '-').replace('pre-', 'pre');
  const before = sentence.slice(Math.max(0, index - LOOK_BACK), index);
  if (!VERBS.has(word) && !word.endsWith('ing')) return undefined;
  if (FORETELLS.test(before)) return undefined;
  if (!VERBS.has(word)) {
    return STARTS_A_PARTICIPLE.test(before) ? verbOfParticiple(word) : undefined;
  }
  const end = index + written.length;
  if (!isCommand(word, before, sentence.slice(end, end + LOOK_AHEAD))) return undefined;
  const clause = sentence.slice(index, index + LOOK_BACK);
  if (LEFT_TO_COOL.test(clause)) return 'cool';
  if (DRAINS.test(clause)) return 'drain';
  return SETS_DOWN.test(clause) || DRAINS_FAT.test(clause) ? 'put' : word;
}

/** Splits a lower-case sentence before each verb that tells the cook to do something. */
export function clausesOf(sentence: string): Clause[] {
  const starts: { verb: string | null; index: number }[] = [{ verb: null, index: 0 }];
  for (const { 0: word, index } of sentence.matchAll(WORD)) {
    const verb = verbAt(sentence, word, index);
    const last = starts.at(-1);
    if (!verb || !last) continue;
    const completesLast =
      AUXILIARIES.test(last.verb ?? '') && !/[,;\d]|then/.test(sentence.slice(last.index, index));
    if (completesLast) last.verb = verb;
    else starts.push({ verb, index });
  }
  return starts
    .map(({ verb, index }, at) => ({ verb, text: sentence.slice(index, starts[at + 1]?.index) }))
    .filter(({ text }) => text.trim());
}

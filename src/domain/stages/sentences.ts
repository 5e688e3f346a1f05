import type { DishSource } from './types';
import { verbOfParticiple } from './verbs';
import { opensWith } from './words';

/** "While it cools" speaks of a wait; a bare "meanwhile" of whatever was last left alone. */
export type Meanwhile = 'duringAWait' | 'duringAnything';

export interface Sentence {
  /** In lower case. */
  text: string;
  step: number;
  /** The heading or lead-in that it sits under: "make the sauce". */
  title: string | null;
  /** The heading over its step, which a lead-in may have replaced as the title. */
  section?: string | null;
  /** It is carried out while something earlier looks after itself. */
  meanwhile?: Meanwhile;
}

const ABBREVIATION = '\\b(?:approx|tbsp|tsp|oz|lbs?|qt|deg|e\\.g)';
const CARRIES_ON = '(?:or|until|and|per|on each|at|to)\\b';
/** A closing bracket may do for a full stop. Two spaces are left where its aside was taken out. */
const AFTER_AN_ASIDE = ' {2}(?=[A-Z][a-z]+ (?:the|an?|in|it|them|for|with) )';
const SENTENCE_END = new RegExp(
  `(?<!${ABBREVIATION})[.!?][)*]{0,3} (?!${CARRIES_ON})|(?<=[a-z]{3})\\.(?=[A-Z])|${AFTER_AN_ASIDE}|\\n`,
);
/** Each clause is read against its whole sentence, so an endless one is cut into pieces. */
const LONGEST_SENTENCE = /.{1,1000}(?= |$)|.{1,1000}/g;
const BRACKETED_ASIDE =
  /\((?:if|you|i|we|or|note|tip|optional(?![^()]{0,20}\):)|alternatively|at this point|pre-?heating|the|this|it|for)\b[^()]{0,600}\)/gi;
/** "(For the slow cooker) Cover and…" heads what follows. */
const BRACKETED_LEAD_IN = /(?<=^|[.\n] ?)\((For [a-zA-Z -]{2,30})\):? (?=[A-Z])/g;
const HOW_LONG_IT_TAKES = /\btakes?\b/i;
const STEP_NUMBER = /^(?:step \d{1,2}[.):]?|\d{1,2}[.):]) /i;
const LEAD_IN = /^([a-z][a-z &'/()-]{2,45}?|(?:option|method) \d)(?::|(?<!medium|low) [–—-] )\s*/;
const STATES_A_PURPOSE =
  /\b(?:make|prepare) (?:the|your)(?: [a-z]+){1,3}(?=\W?$|:| while)|^for the (?:[a-z]+ ){0,2}sauce(?=,)/;
/** A recipe card may say only "350 for 1 hour". */
const BARE_DIAL = /^[1-5]\d[05] ?(?:°|degrees)? ?[cf]?(?: oven)?,? for\b/;
/** To "slow-roast" is to roast, and to "shallow fry" is to fry. */
const KIND_OF_COOKING =
  /\b(?:(?:shallow|dry|flash|re)[ -](?=fry\b(?! ?pan))|(?:oven|slow|pot|blind|pan|hard|soft|par(?!-boil)|pre)-(?=(?:bake|roast|sear|boil)\b)|(?<=\bpar)[ -](?=boil)|char-?(?=grill\b))/g;
/** After a note in its middle, a step goes on like this. */
const RESUMES = opensWith('when the, once the, then, next, now');
/** "Boil the pasta, adding the peas for the last 2 minutes" gives two commands. */
const DOING_LATER =
  /, (adding|(?:turn|reduc|lower|increas|rais)ing(?=[^,]{1,30}\d{3})) (?=[^,]{1,50}\b(?:the (?:last|final) |halfway|after \d))/;
const DOING_NEXT = /(?<=\bmin\w{0,4},? )before (pouring|spreading|carving|slicing)\b/;
/** "An hour before serving, take it from the freezer" is a wait, and not only a moment. */
const TAKEN_OUT_EARLY =
  /^([^,]{1,30} before \w+ing),? ((?:remove|take) [^,]{0,40}(?:freezer|fridge|refrigerator))/;
const THEN_AT = /\bthen (?=at [1-5]\d[05][^,]{0,30} for )/;

const FEW_WORDS = /^[^\s.,;!]+(?: [^\s\d.,;!]+){0,5}$/;
const A_SUMMARY = /^[^\d.;!]{1,70}$/;
const IN_TITLE_CASE = /^[A-Z]\S* (?:(?:the|and) )?[A-Z]/;
const ENDS_A_SENTENCE = /[.!)]$/;
const HEADING_OPENERS = opensWith('for, to');

/** Fractions and degree signs would not survive a full folding of accents. */
const plain = (text: string): string =>
  text.toLowerCase().replace(/[éè]/g, 'e').replaceAll('’', "'").trim();

function splitStep(text: string): string[] {
  return (/[a-z]/.test(text) ? text : text.toLowerCase())
    .replace(BRACKETED_LEAD_IN, '$1: ')
    .replace(BRACKETED_ASIDE, (aside) => (HOW_LONG_IT_TAKES.test(aside) ? aside : ''))
    .split(SENTENCE_END)
    .flatMap((sentence) => sentence.match(LONGEST_SENTENCE) ?? [])
    .map((sentence) =>
      plain(sentence)
        .replace(/^(?:now you can|you can now) /, '')
        .replace(BARE_DIAL, 'bake at $&')
        .replace(KIND_OF_COOKING, '')
        .replace(DOING_LATER, (_, verb: string) => `, ${verbOfParticiple(verb) ?? verb} `)
        .replace(DOING_NEXT, (_, verb: string) => `then ${verbOfParticiple(verb) ?? verb}`)
        .replace(TAKEN_OUT_EARLY, '$2 $1')
        .replace(THEN_AT, 'then cook '),
    );
}

/** "Thread the skewers" may only head the sentences that say how: most of its words come again. */
function isSpelledOut(summary: string, rest: string): boolean {
  const words = plain(summary).match(/[a-z]{4,}/g) ?? [];
  const detail = plain(rest);
  return words.filter((word) => detail.includes(word)).length * 3 > words.length * 2;
}

/** Some writers head every step with a few words, as in "Make the filling. Heat the oil…". */
function headsEveryStep(texts: string[]): boolean {
  const headed = texts.filter((text) => FEW_WORDS.test(/^(.*?)\. (?=.{30})/.exec(text)?.[1] ?? ''));
  return headed.length >= 3 && headed.length * 4 >= texts.length * 3;
}

function sentencesOfStep(
  text: string,
  step: number,
  section: string | null,
  isHeaded: boolean,
): Sentence[] {
  let title = section;
  const sentences = splitStep(text);
  const [first = '', ...rest] = sentences;
  const detail = rest.join(' ');
  if (FEW_WORDS.test(first) && detail && (isHeaded || isSpelledOut(first, detail)))
    title = sentences.shift() ?? title;
  return sentences.map((sentence) => {
    const [leadIn = '', name = ''] = LEAD_IN.exec(sentence) ?? [];
    // In "Cook until soft - about 5 minutes" the dash follows an instruction, not a title.
    const isTitled =
      leadIn !== '' &&
      !/\buntil\b/.test(name) &&
      (name.includes('optional') ||
        !/^(?:about|around|\d|\w+ly\W*$)/.test(sentence.slice(leadIn.length)));
    if (isTitled) title = name;
    else if (title === 'note' && RESUMES.test(sentence)) title = section;
    else if (!title || title.includes('oven'))
      title = STATES_A_PURPOSE.exec(sentence)?.[0] ?? title;

    return { text: isTitled ? sentence.slice(leadIn.length) : sentence, step, title, section };
  });
}

/** The sentences of a method. A heading that was saved as a step becomes the title of those after it. */
export function sentencesOf(steps: DishSource['steps']): Sentence[] {
  const texts = steps.map(({ text }) =>
    text
      .replace(/[^\S\n]+/g, ' ')
      .trim()
      .replace(STEP_NUMBER, ''),
  );
  const isHeading = (text: string, next = ''): boolean =>
    FEW_WORDS.test(text)
      ? text.endsWith(':') || HEADING_OPENERS.test(text) || ENDS_A_SENTENCE.test(next)
      : A_SUMMARY.test(text) && ENDS_A_SENTENCE.test(next) && isSpelledOut(text, next);

  const isHeaded = headsEveryStep(texts);
  let section: string | null = null;
  return texts.flatMap((text, step) => {
    const heading = steps[step]?.heading;
    if (heading !== steps[step - 1]?.heading) section = heading ? plain(heading) : null;
    const [next, afterNext] = [texts[step + 1] ?? '', texts[step + 2]];
    const isOverAnother = IN_TITLE_CASE.test(text) && isHeading(next, afterNext);
    if (!isHeading(text, isOverAnother ? afterNext : next))
      return sentencesOfStep(text, step, section, isHeaded);
    section = plain(text).replace(/:$/, '');
    return [];
  });
}

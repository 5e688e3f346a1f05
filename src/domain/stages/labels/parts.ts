import { type Action, NO_SENTENCE } from '../action';
import { ICING } from '../cooling';
import { FLESH } from '../foods';
import { BAKES, COLD_PARTS } from '../foodWords';
import { NEW_BOWL, NEW_PAN } from '../meanwhile/instructions';
import { secondsOf } from '../spells';
import { anyWord, minutes, opensWith } from '../words';
import { byItsActions } from './ownWords';
import { nounOf } from './phrases';
import { both, ifBrief, type Setting, textOf } from './wording';

/** One of the jobs in a spell: the work of a step, and of those that carry on in the same bowl. */
interface Job {
  actions: Action[];
  /** What it makes, where that can be told: "sauce". */
  part: string | undefined;
}

const PARTS = `dough|batter|pastry|crust|sauce|marinade|filling|topping|icing|frosting|glaze|gravy|custard|ganache|buttercream|streusel|stuffing|meringue|salad|mousse|rub|crumble|base|dumplings|${COLD_PARTS}`;
const ANNOUNCED = new RegExp(
  `(?:\\b(?:make|prepare|assemble|ingredients for)|^for) (?:the |your |an? )?(?:[\\w-]+ ){0,2}(${PARTS}|\\w+ butter)\\b|\\b(${PARTS}) ingredients`,
);
const TITLED = new RegExp(`^(?:[\\w-]+ ){0,2}(?<!\\w the )(${PARTS})\\W*$`);
const CARRIES_ON = opensWith(
  '(?:\\w+ly |then |now )?(?:add|stir|mix|whisk|beat|fold|pour|remove|season|taste|blend|pulse|toss|set)',
);
const MIXES = anyWord(
  'make, mix, whisk, beat, stir, combine, blend, process, pulse, puree, toss, shake',
);

/** What goes into a part that is named only when it is used, and what it may then be called. */
const KNOWN_BY: [contents: RegExp, name: RegExp][] = [
  [anyWord('flour, \\w*starch'), /\bthe (batter)\b/],
  [anyWord('(?:powdered|icing|confectioner\\S*) sugar'), /\b(glaze|frosting|icing(?! sugar))\b/],
  [
    anyWord('vinegar, soy sauce, mayo(?:nnaise)?, yog[h]?urt, tahini, (?:lemon|lime) juice'),
    /\b(?:the|with) (?:(?!soy|fish|hot)\w+ )?(sauce|dressing|vinaigrette|marinade|glaze|(?<=with (?:the )?)salad|slaw)\b/,
  ],
];
const SAME_THINGS = [
  ICING,
  anyWord('dough, pastry, yeast, (?<!bake the )crust'),
  anyWord('sauce, gravy, roux'),
];
/** A label like this names a whole job, and not just one of its actions. */
const A_WHOLE_JOB = opensWith(
  'make, assemble, coat, shape, fill, roll out, ice, frost, get, prepare',
);
const MOST_ACTIONS = 60;

function partMadeBy(actions: Action[], afterwards: string): string | undefined {
  if (!actions.some(({ verb }) => MIXES.test(verb ?? ''))) return undefined;
  const title = actions[0]?.sentence.title ?? '';
  const text = textOf({ actions });
  const named = ANNOUNCED.exec(title) ?? TITLED.exec(title) ?? ANNOUNCED.exec(text);
  if (named) return named[1] ?? named[2];
  if (FLESH.test(text)) return undefined;
  const known = KNOWN_BY.find(([contents]) => contents.test(text));
  return known?.[1].exec(afterwards)?.[1];
}

function startsAJob({ sentence }: Action, { sentence: last }: Action): boolean {
  if (sentence === last) return false;
  if (last === NO_SENTENCE || sentence.title !== last.title) return true;
  if (sentence.title && ANNOUNCED.test(sentence.title)) return false;
  const isNewVessel = NEW_BOWL.test(sentence.text) || NEW_PAN.test(sentence.text);
  // A step without actions may have fetched the bowl.
  const stepsOn = sentence.step - last.step;
  return isNewVessel || stepsOn > 1 || (stepsOn === 1 && !CARRIES_ON.test(sentence.text));
}

function speaksOf(label: string, part: string): boolean {
  return label.includes(part) || SAME_THINGS.some((kind) => kind.test(part) && kind.test(label));
}

/** The jobs of a spell that take a minute or more, in order. `label` is its name as one job. */
function jobsIn({ spell, later, said }: Setting, label: string): Job[] {
  const runs: Action[][] = [];
  for (const action of spell.actions.slice(0, MOST_ACTIONS)) {
    const last = runs.at(-1)?.at(-1);
    if (!last || startsAJob(action, last)) runs.push([action]);
    else runs.at(-1)?.push(action);
  }
  const ahead = later.map(({ openers = [], actions }) => [...openers, ...actions]);
  return runs.flatMap((actions, at) => {
    if (secondsOf({ actions }) < minutes(1)) return [];
    const afterwards = [...runs.slice(at + 1), ...ahead].flat().slice(0, MOST_ACTIONS);
    const part = partMadeBy(actions, textOf({ actions: afterwards }));
    const isMade = part && [...said, label].some((each) => speaksOf(each, part));
    return { actions, part: isMade ? undefined : part };
  });
}

function joined(first: string, second: string): string | undefined {
  const isAlike = [first, second].every((label) => /^make the (?!.* and )/.test(label));
  return isAlike ? ifBrief(second.replace('make', `${first} and`)) : both(first, second);
}

/** Where a part of the dish is made beside other work, names both: "make the sauce and the batter". */
export function withItsParts(label: string, setting: Setting): string {
  const jobs = jobsIn(setting, label);
  const longestFirst = [...jobs].sort((a, b) => secondsOf(b) - secondsOf(a));
  const [main, another] = longestFirst.filter(({ part }) => part);
  if (!main) return label;
  const making = `make the ${main.part}`;
  if (label.startsWith('make') && !another) return joined(label, making) ?? label;
  const food = nounOf(label);
  const isItsIngredient =
    textOf(main).includes(food) &&
    food !== setting.names.dish &&
    !setting.later.some((next) => textOf(next).includes(food));
  const isVague =
    label.startsWith('prepare') &&
    (isItsIngredient || BAKES.test(label) || / and |ingredients/.test(label));
  if (A_WHOLE_JOB.test(label) && !isVague && !another) return both(making, label) ?? label;

  const other = another ?? longestFirst.find((job) => job !== main && secondsOf(job) >= minutes(3));
  if (!other) return making;
  if (other.actions[0]?.sentence === NO_SENTENCE) return `${making} and do the chopping`;
  const rest = other.part ? `make the ${other.part}` : byItsActions(other.actions, setting);
  if (!rest) return making;
  return (
    (jobs.indexOf(main) < jobs.indexOf(other) ? joined(making, rest) : joined(rest, making)) ??
    making
  );
}

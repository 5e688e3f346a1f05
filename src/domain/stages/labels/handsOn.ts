import { type Action, cooks, NO_SENTENCE, warmsThePan } from '../action';
import { heatsDeepOil } from '../deepOil';
import { FLESH } from '../foods';
import { BAKES, PASTA } from '../foodWords';
import { drainingIn, secondsOf } from '../spells';
import { isOnHeat, isWaiting } from '../verbs';
import { minutes } from '../words';
import { hobLabel } from './atTheHob';
import { jobLabel } from './jobs';
import { byItsActions, isMostly, knifeLabel, MOST_ACTIONS, verbatim } from './ownWords';
import { withItsParts } from './parts';
import { isMain, listOf, phraseOf } from './phrases';
import { newPurpose } from './purpose';
import { cooked, lastNamed } from './subject';
import { both, ifBrief, type Setting } from './wording';

/** Whoever makes this last has also to put it on. */
const A_COATING = /^make the (?:\w+ )?(?:glaze|icing|frosting)$/;
const CUTS_VEGETABLES =
  /^(?:chop|cut|dice|slice|peel)\b.{0,30}\b(?:veg|onions?|carrots?|potato|peppers|mushrooms)/;

function preparationLabel(setting: Setting): string {
  const { spell, later, names } = setting;
  const { dish } = names;
  if (later.every(({ method }) => isWaiting(method))) return `make the ${dish ?? names.title}`;
  const job = jobLabel(setting) ?? newPurpose(setting);
  if (job) return job;
  const [first] = spell.actions;
  const heat = later.find(({ method }) => isOnHeat(method));
  if (dish && (!heat || (BAKES.test(dish) && heat.method === 'bake'))) return `prepare the ${dish}`;
  const written = spell.actions.filter(({ sentence }) => sentence !== NO_SENTENCE);
  const handled = written.slice(0, MOST_ACTIONS).flatMap((action) => phraseOf(action, names).foods);
  const food = handled.find((each) => isMain(each, names));
  const chops = first?.sentence === NO_SENTENCE && first.seconds * 3 >= secondsOf(spell);
  const cutsVegetables =
    (chops && first.text.split(',').length > 2) ||
    written.some(({ text }) => CUTS_VEGETABLES.test(text));
  if (food)
    return `prepare the ${food}${FLESH.test(food) && cutsVegetables ? ' and vegetables' : ''}`;
  if (first?.sentence === NO_SENTENCE && isMostly(first, setting))
    return knifeLabel(first, setting);
  const inItsWords = secondsOf(spell) <= minutes(4) ? byItsActions(written, setting) : undefined;
  const onlyBakes = later.every(({ hands }) => !hands) && heat?.method === 'bake';
  return inItsWords ?? `prepare the ${onlyBakes && dish ? dish : 'ingredients'}`;
}

function drainLabel(draining: Action, setting: Setting): string {
  const { earlier, names } = setting;
  const boiling = earlier
    .filter(({ hands, main }) => !hands && main.sentence.step <= draining.sentence.step)
    .at(-1);
  const inThePot = boiling && {
    ...setting,
    spell: boiling,
    earlier: earlier.slice(0, earlier.indexOf(boiling)),
  };
  const own = phraseOf(draining, names).foods.filter((food) => !/(?:water|liquid)$/.test(food));
  const food =
    listOf(own, names) ??
    (inThePot &&
      (lastNamed(inThePot.spell.main, inThePot, { kind: PASTA, stepsBack: 0 }) ??
        cooked(inThePot.spell.main, inThePot) ??
        lastNamed(inThePot.spell.main, inThePot)));
  return `drain ${food ?? 'well'}`;
}

function workLabel(actions: Action[], setting: Setting): string | undefined {
  const purpose = newPurpose(setting);
  if (setting.spell.method === 'work')
    return jobLabel(setting) ?? purpose ?? byItsActions(actions, setting);
  const onlyWarms = actions.every((action) => action.method === 'work' || warmsThePan(action));
  const job = onlyWarms ? jobLabel(setting) : undefined;
  if (job) return both(hobLabel(setting, undefined), job) ?? job;
  const isCookingPurpose = purpose && !/^prep|batter$/.test(purpose);
  return isCookingPurpose ? purpose : hobLabel(setting, purpose);
}

function labelOfOneJob(setting: Setting): string {
  const { spell, earlier, later, names } = setting;
  if (spell.method === 'work' && earlier.length === 0) return preparationLabel(setting);

  const dish = `the ${names.dish ?? 'dish'}`;
  const isLast = !later.some(({ hands, method }) => hands || isOnHeat(method));
  const forTheOven =
    later[0]?.method === 'bake' && !spell.meanwhile ? `get ${dish} ready for the oven` : undefined;
  const otherwise = isLast
    ? `finish ${dish}`
    : (forTheOven ?? verbatim(spell.actions) ?? `carry on with ${dish}`);
  const first = drainingIn(spell);
  if (!first) {
    const work = workLabel(spell.actions, setting) ?? otherwise;
    return (
      (later.length === 0 && !spell.meanwhile && A_COATING.test(work) && both(work, otherwise)) ||
      work
    );
  }
  // Draining cannot wait, so the alarm always names it.
  const rest = spell.actions.slice(spell.actions.indexOf(first) + 1);
  const draining = drainLabel(first, setting);
  const finishing = isLast && rest.length > 0 ? `${draining} and finish the dish` : draining;
  if (secondsOf(spell) < minutes(2)) return finishing;
  const work = workLabel(rest, setting) ?? otherwise;
  const [verb = '', ...food] = work.split(' ');
  if (food.length > 0 && draining.endsWith(food.join(' ')))
    return draining.replace('drain', `drain and ${verb}`);
  return (
    ifBrief(`${draining}, then ${work}`) ??
    (forTheOven && both(draining, 'assemble the dish')) ??
    finishing
  );
}

export function handsOnLabel(setting: Setting): string {
  const { spell, earlier, later } = setting;
  const label = labelOfOneJob(setting);
  if (spell.actions.some(heatsDeepOil) && !label.startsWith('heat'))
    return both('heat the oil', label) ?? 'heat the oil and fry';
  const isWholeDish = earlier.length === 0 && later.every(({ method }) => isWaiting(method));
  const isCooking = spell.actions.some((action) => cooks(action) && action.seconds > minutes(3));
  return isWholeDish || isCooking || label.startsWith('drain')
    ? label
    : withItsParts(label, setting);
}

import { MIXTURES } from '../foodWords';
import type { Spell } from '../spells';
import { isOnHeat } from '../verbs';
import type { Setting } from './wording';

const MAKES = /^(?:make|prepare|prep|cook|assemble) (?!for |and )(?:the )?(?:[a-z]+(?: |$)){1,3}$/;
const MAKES_A_PART = /\b(?:make|prepare|^for) (?:the |a )?(?:\w+ ){0,2}\w+/;
const WHILE_YOU = /\bwhile you ((?:make|assemble) the \w+(?: \w+)?)\W*$/;

/** "Make the sauce", from a heading or from the step's own words. */
export function purposeOf({ main, actions }: Spell): string | undefined {
  const opening = actions.find(({ sentence }) => sentence.title)?.sentence.title ?? null;
  const heading =
    main.sentence.title ?? (isOnHeat(main.method) ? (actions[0]?.sentence.title ?? null) : null);
  if (opening !== heading && MIXTURES.test(opening ?? '')) return undefined;
  const title = heading?.replace(/^(?:meanwhile,? |to )/, '') ?? '';
  if (MAKES.test(title)) return title.trim().replace(/^(\w+) (?:the |your |an? )?/, '$1 the ');
  const inItsStep = actions.filter(({ sentence }) => sentence.step === main.sentence.step);
  const stated =
    MAKES_A_PART.exec(main.sentence.text) ?? MAKES_A_PART.exec(inItsStep[0]?.sentence.text ?? '');
  const mixture = `${stated?.[0] ?? ''} ${title}`
    .split(/\W+/)
    .filter((word) => MIXTURES.test(word))
    .at(-1);
  return mixture && `make the ${mixture}`;
}

/** A part's purpose names only the first work on it. */
export function newPurpose({ spell, earlier, said }: Setting): string | undefined {
  const announced =
    spell.meanwhile && WHILE_YOU.exec(earlier.at(-1)?.main.sentence.text ?? '')?.[1];
  const purpose = purposeOf(spell) ?? announced;
  const isDone = earlier.some((one) => one.meanwhile && !one.hands && purposeOf(one) === purpose);
  return purpose && !said.includes(purpose) && !isDone ? purpose : undefined;
}

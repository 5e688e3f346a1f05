import { MIXTURES } from '../foodWords';
import type { Spell } from '../spells';
import type { Setting } from './wording';

const MAKES = /^(?:make|prepare|prep|cook|assemble) (?!for |and )(?:the )?(?:[a-z]+(?: |$)){1,3}$/;
const MAKES_A_PART = /\b(?:make|prepare|^for) (?:the |a )?(?:\w+ ){0,2}\w+/;

/** "Make the sauce", from a heading or from the step's own words. */
export function purposeOf({ main, actions }: Spell): string | undefined {
  const opening = actions.find(({ sentence }) => sentence.title)?.sentence.title ?? null;
  if (opening !== main.sentence.title && MIXTURES.test(opening ?? '')) return undefined;
  const title = main.sentence.title?.replace(/^(?:meanwhile,? |to )/, '') ?? '';
  if (MAKES.test(title)) return title.trim().replace(/^(\w+) (?:the |an? )?/, '$1 the ');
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
export function newPurpose({ spell, said }: Setting): string | undefined {
  const purpose = purposeOf(spell);
  return purpose && !said.includes(purpose) ? purpose : undefined;
}

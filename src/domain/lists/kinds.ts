// Two recipes can often share one purchase although one is more exact than the other: unsalted
// butter does for "butter", and a red onion for "red or yellow onion".
import { anyWord, rewrite, rule } from './nameRules';

const FULL_FAT = anyWord(`
  (?:coconut )?milk, cream cheese, sour cream, creme fraiche, ricotta, (?:greek )?yoghurt`);

/**
 * The kinds that do wherever the plain food is asked for. A food has one, or several of which each
 * does for those above it. So salted butter is not here: it would meet unsalted butter in "butter".
 */
const USUAL_KINDS = [
  rule('^unsalted butter$', 'butter'),
  rule(`^(?:full fat|whole(?: milk)?) (${FULL_FAT})$`, '$1'),
  rule('(?:extra )?(?:sharp|mature|aged) cheddar', 'cheddar'),
  rule('(?:(?:low|lower|reduced) (?:sodium|salt)|unsalted) (\\S+ stock)', '$1'),
  rule('^(?:extra |\\d+ )?lean (\\S+ mince)$', '$1'),
  rule('^(?:thick|thin)(?: cut)? bacon$', 'bacon'),
  rule('^baby spinach$', 'spinach'),
  rule('^(?:(?:light|soft) )+brown sugar$', 'brown sugar'),
  rule('^light soy sauce$', 'soy sauce'),
  rule('^(?:toasted|roasted) sesame oil$', 'sesame oil'),
  rule('^(?:hungarian )?sweet paprika$', 'paprika'),
  rule('^unsweetened cocoa$', 'cocoa'),
  rule('^white miso$', 'miso'),
  rule('^dry ((?:red|white) wine|sherry)$', '$1'),
  rule('^(?:pitted|seedless) (.+)', '$1'),
  rule('^neutral (?:cooking |flavou?red )?oil$', 'oil'),
  rule('^(?:neutral )?vegetable oil$', 'oil'),
  rule('^(?:canola|rapeseed) oil$', 'oil'),
];

export interface Kind {
  /** The name of the plain food. */
  words: string;
  /** Of two names for one food, buying the more exact serves both. */
  exactness: number;
}

export function kindOf(words: string): Kind {
  const index = USUAL_KINDS.findIndex((kind) => rewrite(words, kind) !== words);
  const kind = USUAL_KINDS[index];
  return { words: kind ? rewrite(words, kind) : words, exactness: index + 1 };
}

/** With a comma or a bracket, it is not clear where the first choice ends. */
const CHOICE = /^(?!.*[,(])(.+?) or (.+)/i;

/**
 * "Red onion" for "red or yellow onion". It gives "butter oil" for "butter or olive oil", which joins
 * nothing. The other reading would turn "chicken or beef stock" into chicken.
 */
export function firstChoice(name: string): string {
  const [, first, others] = CHOICE.exec(name) ?? [];
  if (!first || !others) return name;
  const noun = / \S+$/.exec(others)?.[0] ?? '';
  return first.toLowerCase().endsWith(noun.trim().toLowerCase()) ? first : first + noun;
}

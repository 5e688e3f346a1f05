import { wordsOf } from '../text/words';

/** `aside` is what stands beside a recipe without being part of it: nutrition, comments, links. */
export type Section = 'ingredients' | 'steps' | 'notes' | 'aside';

/** Folded, as `wordsOf` gives them. English first, then the other languages that are read. */
const SECTION_NAMES: Record<Section, string[]> = {
  ingredients: [
    'ingredients?(?: list| needed)?|shopping list|(?:what )?you(?: ll| will)? need',
    'zutaten|ingredienten|ingredientes|ingredienti|ingredienser|ingrediencie|suroviny',
    'skladniki|hozzavalok|ингредиенты|υλικα|συστατικα|材料|食材|用料',
  ],
  steps: [
    '(?:cooking |step by step )?(?:method|directions?|instructions?)|procedure|steps|step by step',
    'preparation(?: method| steps)?|what to do|how to (?:make|cook|prepare)(?: it| this| them)?',
    'zubereitung|anleitung|bereiding(?:swijze)?|etapes|preparacion|elaboracion|instrucciones',
    'preparazione|procedimento|modo de (?:preparo|fazer)|preparacao|fremgangsma[dt]e|gor sa har',
    'instructies|instruktioner|tillagning|przygotowanie|elkeszites|postup|приготовление|εκτελεση|做法|作り方',
  ],
  notes: [
    '(?:(?:cook|chef|baker) ?s |top |expert )?(?:notes?|tips?|variations?)(?: (?:and|tips|notes|tricks|variations))*',
    'storage|substitutions|serving suggestions?|(?:special )?equipment',
  ],
  aside: [
    'nutrition(?:al)?(?: facts| info| information| analysis| values?)?(?: per serving.{0,15})?',
    '(?:\\d+ )?(?:comments?|reviews?|responses?)|leave a (?:reply|comment|review)|references|see also',
    '(?:related|similar|more|other) (?:recipes|posts|articles|products)|you (?:may|might) also \\w+',
    'share(?: this)?(?: recipe)?|(?:did you make|tried|rate) this recipe|external links',
  ],
};

/** "for 4 people", or the buttons that share a heading's line ("1x 2x 3x"). */
const QUALIFIER = '(?: (?:for|fur|voor|pour|para|per|serves|makes) \\d.{0,20}|(?: ?\\d+x)+)?';
const LONGEST_NAME = 60;

const SECTION_PATTERNS = Object.entries(SECTION_NAMES).map(([section, names]) => ({
  section: section as Section,
  pattern: new RegExp(`^(?:the |recipe )?(?:${names.join('|')})${QUALIFIER}$`),
}));

/** The part of a recipe that a line such as "Ingredients:" or "METHOD" announces, or null. */
export function sectionNamed(line: string): Section | null {
  if (line.length > LONGEST_NAME || line.endsWith('.')) return null;
  const words = wordsOf(line).join(' ');
  return SECTION_PATTERNS.find(({ pattern }) => pattern.test(words))?.section ?? null;
}

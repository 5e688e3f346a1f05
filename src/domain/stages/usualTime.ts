import type { Action } from './action';
import { FISH, type Food } from './foods';
import type { Method } from './verbs';
import { anyWord, minutes } from './words';

/** Every pattern that is given must fit. */
interface Usual {
  methods: Method[];
  dish?: RegExp;
  step?: RegExp;
  ingredient?: RegExp;
  min: number;
}

const UNTIL_TENDER = anyWord('tender, soft, fall\\w* (?:apart|off)');
const TOUGH_MEAT = anyWord(
  'braising, stew(?:ing)?, chuck, brisket, shin, shanks?, oxtails?, shoulder',
);
const A_JOINT = anyWord('whole chicken(?!.*(?:cut|pieces)), leg of, joint');
const DRIED_PULSES = anyWord('dried (?:\\w+ ){0,2}(?:beans|chickpeas)');

const USUAL: Usual[] = [
  { methods: ['bake', 'simmer'], step: UNTIL_TENDER, ingredient: TOUGH_MEAT, min: 120 },
  { methods: ['simmer'], step: UNTIL_TENDER, ingredient: DRIED_PULSES, min: 60 },
  { methods: ['simmer'], step: anyWord('until (?:the )?chicken is (?:tender|cooked)'), min: 20 },
  { methods: ['bake'], ingredient: A_JOINT, min: 80 },
  { methods: ['bake'], dish: anyWord('(?:jacket|baked) potato(?:es)?'), min: 60 },
  {
    methods: ['bake'],
    dish: anyWord('cookies, biscuits, scones, crackers, pizzas?, garlic bread, asparagus$'),
    min: 12,
  },
  { methods: ['bake'], dish: new RegExp(`${FISH.source}(?: fillets?)?$`), min: 15 },
  { methods: ['bake'], dish: anyWord('muffins, cupcakes'), min: 20 },
  { methods: ['bake'], dish: anyWord('\\w*loaf, banana bread, cheesecake'), min: 55 },
  { methods: ['bake'], dish: anyWord('cake, lasagn[ae], quiche, crumble'), min: 40 },
];

/** Guesses outside these bounds come from words of the step, such as "until the cheese melts". */
function isABareGuess({ method, seconds }: Action): boolean {
  return seconds <= minutes(35) && (method !== 'bake' || seconds >= minutes(20));
}

/** How long such a dish usually cooks, for a step that says only "until done". */
export function usualTime(action: Action, dish: string, foods: Food[]): number | undefined {
  if (!isABareGuess(action)) return undefined;
  const usual = USUAL.find(
    ({ methods, dish: name, step, ingredient }) =>
      methods.includes(action.method) &&
      (!name || name.test(dish)) &&
      (!step || step.test(action.text)) &&
      (!ingredient || foods.some(({ line }) => ingredient.test(line))),
  );
  return usual && minutes(usual.min);
}

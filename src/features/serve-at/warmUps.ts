import { callsOf } from '@/domain/serve-at/calls';
import { EMPTY_MENU, type Dish } from '@/domain/serve-at/menu';
import { planMenu } from '@/domain/serve-at/planMenu';
import { draftDish } from '@/domain/stages/draftDish';

import { clock } from './plan/useWording';

const STEPS = [
  'Chop the onions.',
  'Heat the oil in a pan, and fry the chicken for 5 minutes on each side.',
  'Add the stock, bring to the boil, then cover and simmer until tender.',
  'Boil the pasta for 10 minutes, then drain. For the gravy, stir in the flour.',
  'Heat the oven to 180C. Bake for 30 minutes. Meanwhile, whisk the eggs.',
  'Leave to cool, then chill for an hour. Slice and serve.',
];

function dishOf(text: string): Dish {
  const name = 'Chicken pie';
  const ingredients = [{ rawText: '2 onions, chopped' }, { rawText: '500 g chicken' }];
  return {
    ...draftDish({ title: name, ingredients, steps: [{ text }] }),
    id: name,
    name,
    origin: 'drafted',
  };
}

function rehearse(): unknown {
  const menu = { ...EMPTY_MENU, dishes: [dishOf(STEPS.join(' '))] };
  const timetable = planMenu(menu, { serveAt: 0, now: 0, ovens: 1 });
  return callsOf(timetable, { ovenKind: 'conventional', units: 'metric', clock });
}

/** Drafting uses hundreds of patterns. These compile them a few at a time, and then the planner. */
export const SERVE_AT_WARM_UPS = [...STEPS.map((step) => () => dishOf(step)), rehearse];

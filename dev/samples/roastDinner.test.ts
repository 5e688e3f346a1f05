import { advise } from '@/domain/serve-at/advice';
import { EMPTY_MENU } from '@/domain/serve-at/menu';
import { ovenSpells } from '@/domain/serve-at/ovenSpells';
import { planMenu } from '@/domain/serve-at/planMenu';
import { turnsOf, waitMin } from '@/domain/serve-at/timetable';
import { draftDish } from '@/domain/stages/draftDish';

import { SAMPLES } from './recipes';
import { draftOf } from './sample';

const SIDES = ['roast-potatoes', 'roast-carrots', 'gravy'];
const sunday = (hours) => new Date(2027, 0, 10, hours).getTime();
const plan = (menu) => planMenu(menu, { serveAt: sunday(19), now: sunday(9), ovens: 1 });

function dishOf(id) {
  const recipe = draftOf(SAMPLES.find(({ slug }) => slug === id));
  return { ...draftDish(recipe), id, name: recipe.title, origin: 'drafted' };
}

test.each([
  { slugs: 'roast-chicken', dials: [190, 200] },
  { slugs: 'roast-chicken crumble', dials: [190, 200, 190] },
  { slugs: 'roast-chicken yorkshire-puddings', dials: [190, 220] },
  { slugs: 'roast-chicken yorkshire-puddings crumble', dials: [190, 220] },
  { slugs: 'roast-beef yorkshire-puddings', dials: [180, 220] },
])(
  'with $slugs, one press at most has the main course ready at the same minute',
  ({ slugs, dials }) => {
    const menu = { ...EMPTY_MENU, dishes: [...slugs.split(' '), ...SIDES].map(dishOf) };
    const [first] = advise(plan(menu), 1, { ovenKind: 'conventional', units: 'metric' });
    const timetable = plan(first?.mend.menu ?? menu);
    const finished = turnsOf(timetable).filter(
      ({ finishes, stage, dish }) => finishes && !stage.standsOut && dish.course === 'main',
    );

    expect(timetable.serveAt).toBe(sunday(19));
    expect(Math.max(...finished.map(waitMin))).toBeLessThanOrEqual(2);
    expect(ovenSpells(timetable).map(({ ovenC }) => ovenC)).toEqual(dials);
  },
);

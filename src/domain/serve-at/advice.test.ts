import { aDish } from '@test/meals';
import { carrots, chicken, crumble, lines, plan, sunday, wording, yorkshires } from '@test/plans';

import { advise } from './advice';
import { mendsFor } from './mends';
import { EMPTY_MENU } from './menu';
import { planMenu } from './planMenu';
import { shareText } from './shareText';

const offers = (dishes) => advise(plan(dishes), 1, wording).map(({ mend }) => mend?.label);

test('says why a dish waits, and offers a mend that ends the wait', () => {
  const [advice, ...others] = advise(plan([chicken, carrots]), 1, wording);
  expect(others).toEqual([]);
  expect(advice).toMatchObject({
    problem: 'Chicken will wait 36 minutes',
    reason: 'The oven is needed at 220 °C for Carrots.',
    mend: { label: 'Cook Carrots at 190 °C with Chicken, about 5 minutes longer' },
  });
  const mended = plan(advice.mend.menu.dishes);
  expect(lines(mended)).toEqual(
    expect.arrayContaining(['17:40 Chicken: Roast', '18:25 Carrots: Roast']),
  );
  expect(advise(mended, 1, wording)).toEqual([]);
});

test('moves two dishes with one button where moving one would not help', () => {
  const [advice] = advise(plan([chicken, carrots, aDish('Leeks', ['Roast 25 @220'])]), 1, wording);
  expect(advice.mend.label).toBe('Cook Carrots and Leeks at 190 °C with Chicken');
});

test('does not blame a pudding that goes in after the main course', () => {
  const meringue = aDish('Meringue', ['Bake 20 @140'], { course: 'pudding' });
  const [{ reason }] = advise(plan([chicken, carrots, meringue]), 1, wording);
  expect(reason).toBe('The oven is needed at 220 °C for Carrots.');
});

test('neither hurries meat nor cools a batter', () => {
  expect(advise(plan([chicken, yorkshires]), 1, wording)).toMatchObject([{ mend: undefined }]);
});

test('does not take baked chops for a stew that can wait', () => {
  const onHob = { onHob: true };
  const chops = aDish('Chops', [['Sear 5 hands', onHob], 'Bake 40 @180', ['Glaze 2 hands', onHob]]);
  const [advice] = advise(plan([chops, yorkshires]), 1, wording);
  expect(advice.problem).toBe('Chops will wait 26 minutes');
});

test('offers a helper where two pans need watching at the end', () => {
  const risotto = aDish('Risotto', ['Stir 25 hands'], { serving: 'atOnce' });
  const fish = aDish('Fish', ['Fry 12 hands'], { serving: 'atOnce' });
  const [{ mend }] = advise(plan([risotto, fish]), 1, wording);
  expect(mend.label).toBe('Ask someone else to make Fish');
  expect(shareText(plan(mend.menu.dishes), wording)).toContain(
    '18:35  Risotto: Stir (25 min)\n18:48  Fish: Fry (12 min · For your helper)',
  );
});

test('gives a feast a button for each long wait', () => {
  const salads = [...'ABCDEFG'].map((name) =>
    aDish(name, Array(6).fill('Chop 1 hands hold240'), { serving: 'cold' }),
  );
  expect(advise(plan([chicken, carrots, crumble, ...salads]), 1, wording)).toMatchObject([
    { mend: { label: expect.stringContaining('Cook Carrots at 190 °C') } },
    { mend: { label: expect.stringContaining('Serve pudding') } },
  ]);
});

test('a warm pudding is served slightly later, so that it is baked fresh', () => {
  expect(lines(plan([chicken, crumble]))).toEqual(
    expect.arrayContaining(['19:10 Crumble: Bake', '19:55 Serve pudding']),
  );
  const slow = aDish('Rice pudding', ['Bake 55 @160'], { course: 'pudding' });
  expect(offers([chicken, slow])).toEqual(['Serve pudding 25 minutes later']);
});

test('never offers only a cooler oven without more time', () => {
  const bird = aDish('Bird', [['Roast 60 @200', { coreC: 74 }]]);
  const kinds = mendsFor(plan([bird, aDish('Wedges', ['Roast 40 @220'])])).map(({ kind }) => kind);
  expect(kinds).toEqual(['sameHeat']);
});

test('only offers a later pudding where the cook has chosen its time', () => {
  const menu = { ...EMPTY_MENU, dishes: [chicken, crumble], puddingTimeChosen: true };
  const chosen = planMenu(menu, { serveAt: sunday(19), now: sunday(9), ovens: 1 });
  const [advice] = advise(chosen, 1, wording);
  expect(advice.problem).toBe('Crumble will be made ahead and warmed through');
  expect(advice.optional).toBe(true);
  expect(advice.mend.label).toBe('Serve pudding 15 minutes later');
});

test('does not move the meat to a pudding’s temperature', () => {
  const breasts = aDish('Breasts', [['Bake 30 @200', { coreC: 74 }]]);
  const wedges = aDish('Wedges', ['Roast 30 @220'], { serving: 'atOnce' });
  const sponge = aDish('Sponge', ['Bake 45 @180', 'Cool 30'], { course: 'pudding' });
  expect(offers([breasts, wedges, sponge])).toEqual([
    'Cook Wedges at 200 °C with Breasts, about 3 minutes longer',
    undefined,
  ]);
});

test('lets a crumble, but not a cake, into a slightly hotter oven', () => {
  const bird = aDish('Bird', [['Roast 60 @200', { coreC: 74 }]]);
  const pudding = (name) => aDish(name, ['Bake 50 @180', 'Cool 25'], { course: 'pudding' });
  expect(offers([bird, pudding('Plum crumble')])[0]).toMatch(/^Cook Plum crumble at 200 °C/);
  expect(offers([bird, pudding('Plum crumble cake')])).toEqual([undefined]);
});

test('cools roast vegetables for a lasagne, rather than burn its top', () => {
  const broccoli = aDish('Broccoli', ['Roast 25 @230']);
  expect(offers([aDish('Lasagne', ['Bake 50 @180']), broccoli])).toEqual([
    'Cook Broccoli at 180 °C with Lasagne, about 7 minutes longer',
  ]);
});

test('finds no fault with slow-cooked meat that waits under foil', () => {
  const ribs = aDish('Ribs', [['Bake 140 @150', { coreC: 63 }]]);
  expect(offers([ribs, yorkshires])).toEqual([]);
  expect(shareText(plan([ribs, yorkshires]), wording)).toContain('keep hot under foil until 19:00');
});

test('the starter leaves time to cook the main course, unless the cook has chosen its time', () => {
  const soup = aDish('Soup', ['Simmer 20'], { course: 'starter' });
  const dishes = [soup, aDish('Steak', ['Fry 32 hands'], { serving: 'atOnce' })];
  const chops = aDish('Chops', [
    ['Fry 20 hands', { onHob: true, coreC: 63 }],
    'Rest 8 hold45',
    'Slice 3 hands',
  ]);
  expect(plan(dishes).menu.starterBeforeMin).toBe(50);
  expect(plan([soup, chops]).menu.starterBeforeMin).toBe(50);

  const menu = { ...EMPTY_MENU, dishes, starterTimeChosen: true };
  const chosen = planMenu(menu, { serveAt: sunday(19), now: sunday(9), ovens: 1 });
  expect(advise(chosen, 1, wording)).toMatchObject([
    { reason: 'You will be at the table for the starter.' },
  ]);
});

test('moves a dish by as few degrees as will do', () => {
  const roasties = aDish('Roasties', ['Roast 30 @230']);
  const tart = aDish('Tart', ['Bake 30 @180'], { course: 'pudding' });
  expect(offers([chicken, roasties, tart])[0]).toMatch(/^Cook Roasties at 190 °C with Chicken/);
});

test('has two dishes meet halfway, rather than move one far', () => {
  const bird = aDish('Bird', [['Roast 65 @220', { coreC: 74 }]]);
  expect(offers([bird, aDish('Stuffing', ['Bake 50 @180'])])).toEqual([
    'Cook Bird and Stuffing at 200 °C',
  ]);
});

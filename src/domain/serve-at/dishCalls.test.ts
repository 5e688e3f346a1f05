import { draft } from '@test/drafts';
import { aDish } from '@test/meals';
import { chicken, lines, plan, sunday, wording, yorkshires } from '@test/plans';

import { dishedUpLast } from '../stages/dishingUp';
import { advise } from './advice';
import { shareText } from './shareText';

const text = (...dishes) => shareText(plan(dishes), wording);
const drafted = (name, steps, ingredients, rest) => ({
  ...draft(steps, ingredients, name, rest),
  id: name,
  name,
  origin: 'drafted',
});
const onHob = { onHob: true };

test('a bird that has to wait does so whole, and is carved last', () => {
  const duck = dishedUpLast(
    aDish('Duck', [['Roast 50 @180 hold5', { coreC: 74 }], 'Carve 5 hands']),
  );
  expect(lines(plan([duck]))).toContain('18:55 Duck: Check for 74 °C at the core');
  expect(text(duck, yorkshires)).toMatch(/18:32 .*under foil until 18:55[^]*18:55 {2}Duck: Carve/);
  expect(advise(plan([duck, yorkshires]), 1, wording)[0].problem).toBe('Duck will wait 23 minutes');
});

test('a pudding that is baked ahead is warmed before it is scooped out', () => {
  const cobbler = dishedUpLast(
    aDish('Cobbler', ['Bake 50 @160', 'Scoop 2 hands'], { course: 'pudding' }),
  );
  expect(lines(plan([chicken, cobbler])).slice(-3)).toEqual([
    '19:23 Cobbler: Warm through',
    '19:38 Cobbler: Scoop',
    '19:40 Serve pudding',
  ]);
});

test('bread gives the oven up to the meat, and is warmed beside it', () => {
  expect(lines(plan([chicken, aDish('Soda bread', ['Bake 35 @220'])]))).toEqual(
    expect.arrayContaining([
      '17:40 Chicken: Roast',
      '18:55 Soda bread: Put back in the oven to heat through',
    ]),
  );
});

test('potatoes that have waited go back into the oven at the end', () => {
  expect(lines(plan([aDish('Potatoes', ['Roast 50 @190']), yorkshires]))).toContain(
    '18:55 Potatoes: Put back in the oven to heat through',
  );
});

test('only what goes into the oven is told its temperature', () => {
  const meanwhile = { meanwhile: true };
  const roast = aDish('Roast', ['Roast 60 @200', ['Simmer 10', { ...onHob, ...meanwhile }]]);
  const stew = aDish('Stew', [
    ['Simmer 60', onHob],
    ['Bake 15 @200', meanwhile],
  ]);
  expect(text(roast, stew)).toContain('Roast: Meanwhile, simmer (10 min)');
  expect(text(roast, stew)).toContain('Stew: Meanwhile, bake (15 min · In the oven at 200 °C)');
});

test('a pan that waits for the oven comes off the heat', () => {
  const salmon = aDish('Salmon', [['Sear 4 hands hold30', onHob], 'Roast 6 @220']);
  expect(text(salmon, aDish('Rice', ['Fry 12 hands']))).toContain(
    'Sear (4 min · Then take off the heat)',
  );
});

test('a cream pie that cools for hours has an alarm for the fridge', () => {
  const pie = aDish('Pie', ['Bake 50 @180', ['Cool 240', { standsOut: true }]], {
    serving: 'cold',
    perishables: ['dairy'],
  });
  expect(lines(plan([pie]))).toEqual(
    expect.arrayContaining([
      '15:00 Pie: Take out of the oven, and cool',
      '16:30 Pie: Put in the fridge',
    ]),
  );
});

test('a ham that is to stand for two hours spends the first in the fridge', () => {
  const ham = aDish('Ham', [['Stand 120', { standsOut: true }], 'Bake 60 @160'], {
    perishables: ['meat'],
  });
  expect(text(ham)).toContain(
    '16:00  Ham: Stand (2 hr · In the fridge)\n17:00  Ham: Take out of the fridge',
  );
});

test('cooked food that waits for its last touch is kept hot', () => {
  const squash = aDish('Squash', ['Roast 40 @180 hold30', 'Toss 2 hands']);
  expect(text(squash, yorkshires)).toContain(
    'Squash: Take out of the oven (Keep warm beside the hob, covered, until 18:58)',
  );
});

test('a salad waits for the fish, and is not kept hot', () => {
  const salad = aDish('Orzo salad', ['Toss 10 hands'], { serving: 'atOnce' });
  const fish = aDish('Fish', ['Fry 18 hands'], { serving: 'atOnce' });
  expect(text(salad, fish)).toContain('Toss (10 min · Then keep covered until 19:00)');
});

test('chips wait a little, so that grilled meat need not wait long', () => {
  const chops = aDish('Chops', [['Grill 7 @240', { grill: true, coreC: 63 }]]);
  const chips = aDish('Chips', ['Roast 35 @230'], { serving: 'atOnce' });
  expect(lines(plan([chops, chips]))).toContain('18:53 Chops: Grill');
});

test('peeled potatoes wait in water', () => {
  const mash = drafted('Mash', ['Peel the potatoes.', 'Simmer for 20 minutes.'], ['1 kg potatoes']);
  expect(text(chicken, mash)).toContain('with the cut potatoes in cold water');
});

test('a pie that leaves the oven early waits uncovered, and goes back in', () => {
  const pie = aDish('Steak pie', [['Bake 40 @180', { coreC: 71 }]]);
  expect(text(pie, yorkshires)).toMatch(
    /keep warm beside the hob, uncovered,[^]*18:55 {2}Steak pie: Put back/,
  );
});

test('pink meat that has waited does not go back in', () => {
  const beef = aDish('Beef', [['Roast 40 @180', { coreC: 63 }]]);
  expect(text(beef, yorkshires)).not.toContain('Put back');
});

test('a dish stays in an oven that nothing else needs', () => {
  const squash = aDish('Squash', ['Roast 40 @180', ['Baste 5 hands', { meanwhile: true }]]);
  const fish = aDish('Fish', ['Fry 18 hands'], { serving: 'atOnce' });
  expect(text(squash, fish)).toContain(
    'Squash: Leave in the oven (Keep hot in the turned-off oven',
  );
});

test('rice is fried before the chicken, and covered', () => {
  const rice = aDish('Egg fried rice', [['Fry 17 hands', onHob]]);
  const wings = aDish('Wings', [['Deep-fry 25 hands', onHob]]);
  expect(text(rice, wings)).toContain(
    'Fry (17 min · Then keep warm beside the hob, covered, until 19:00)',
  );
});

test('waits between the stages of a cooked dish add up', () => {
  const squash = aDish('Squash', ['Roast 40 @180 hold15', 'Scoop 2 hands hold10', 'Fill 2 hands']);
  expect(advise(plan([squash, yorkshires]), 1, wording)[0].problem).toBe(
    'Squash will wait 24 minutes',
  );
});

test('hot food is not left between its stages for work that could be done sooner', () => {
  const greens = aDish('Greens', [['Fry 10 hands hold30', onHob], 'Toss 2 hands']);
  const salad = aDish('Salad', ['Chop 20 hands hold30', 'Dress 1 hands'], { serving: 'atOnce' });
  expect(lines(plan([greens, salad]))).toContain('18:47 Greens: Fry');
  expect(lines(plan([salad, greens]))).toContain('18:47 Greens: Fry');
});

test('no dish is left to spoil, to spare others a shorter wait', () => {
  const sides = ['Carrots', 'Parsnips'].map((name) => aDish(name, ['Roast 75 @220']));
  expect(lines(plan([aDish('Gratin', ['Bake 25 @180']), ...sides]))).toContain(
    '18:35 Gratin: Bake',
  );
});

test('the time for which rice stood before it was cooked does not send it to the fridge', () => {
  const stands = { standsOut: true };
  const rice = aDish(
    'Rice',
    [
      ['Soak 85', stands],
      ['Simmer 12', onHob],
      ['Stand 10', stands],
    ],
    {
      perishables: ['rice'],
    },
  );
  expect(text(rice)).not.toContain('fridge');
});

test('crisp food waits in a low oven, but not once it has been dished up', () => {
  const fish = aDish('Fish', ['Fry 18 hands'], { serving: 'atOnce' });
  const frying = ['Fry 25 hands', onHob];
  expect(text(aDish('Crispy tacos', [frying]), fish)).toContain('in a low oven, uncovered');
  expect(text(aDish('Crispy tacos', [frying, 'Assemble 4 hands']), fish)).not.toContain('oven');
});

describe('a curry that ends with greens', () => {
  const curry = drafted(
    'Squash curry',
    [
      'Fry the onion for 15 minutes.',
      'Simmer for 25 minutes.',
      'Add the spinach and stir for 6 minutes.',
      'Serve at once with rice.',
    ],
    ['1 onion', '200 g spinach', 'rice, to serve'],
  );

  test('sits out the starter without them', () => {
    const starter = aDish('Bhajis', ['Fry 12 hands'], { course: 'starter', serving: 'atOnce' });
    expect(text(curry, starter, aDish('Pilau', ['Steam 20']))).toMatch(
      /Take off the heat[^]*18:54 .*spinach.*back to the heat/,
    );
  });

  test('has its rice cooked last, unless the meal has a pilau', () => {
    expect(lines(plan([curry]))).toContain('18:40 Squash curry: Meanwhile, cook the rice');
    const { menu } = plan([curry, aDish('Saffron pilau', ['Steam 20'])]);
    expect(text(...menu.dishes)).not.toContain('cook the rice');
    expect(text(menu.dishes[0])).toContain('cook the rice');
  });
});

test('a salad is made before the rush, chilled, and dressed last', () => {
  const steps = ['Slice the cucumber.', 'Pour the dressing over it.'];
  expect(text(chicken, drafted('Cucumber salad', steps, ['1 cucumber']))).toMatch(
    /Leave the dressing off \(Step 1 .*fridge until 18:58[^]*18:58 .*Dress and toss the salad \(Step 2/,
  );
});

test('a bake that shares a hotter oven is checked early', () => {
  expect(text(chicken, aDish('Gratin', ['Bake 40 @180']))).toContain('check it early');
  expect(text(chicken, aDish('Gratin', ['Bake 40 @200']))).not.toContain('check it early');
});

test('a crumble that is baked ahead is not covered', () => {
  const crumble = aDish('Plum crumble', ['Bake 50 @160'], { course: 'pudding' });
  expect(text(chicken, crumble)).toContain('Keep uncovered until 19:40');
});

test('fried rice that has waited goes back on the heat', () => {
  const wings = aDish('Wings', [['Fry 25 hands', onHob]], { serving: 'atOnce' });
  expect(lines(plan([aDish('Fried rice', [['Fry 12 hands', onHob]]), wings]))).toContain(
    '18:58 Fried rice: Heat through in its pan',
  );
});

test('wings that are filed as a starter are the main course beside chips', () => {
  const wings = drafted('Hot wings', 'Fry the chicken for 12 minutes.', ['1 kg chicken wings'], {
    category: 'Starters',
  });
  const courseBeside = (other) => plan([wings, other]).menu.dishes[0].course;
  expect([aDish('Oven chips', ['Bake 30 @200']), chicken].map(courseBeside)).toEqual([
    'main',
    'starter',
  ]);
});

test('a check for less than is safe names the safe minimum', () => {
  expect(text(aDish('Steak', [['Fry 8 hands', { coreC: 57 }]]))).toContain('safe minimum is 63 °C');
});

test('food that cools in the oven is not taken out of it', () => {
  const stages = ['Bake 60 @120', ['Leave in the oven 30', { standsOut: true }]];
  expect(lines(plan([aDish('Pavlova', stages)]))).toContain('18:30 Pavlova: Leave in the oven');
});

test('a frozen bowl stays in the freezer', () => {
  const steps = ['Freeze the bowl of your ice cream maker.', 'Whisk the cream, then churn it.'];
  const timetable = plan([drafted('Ice cream', steps)], { now: sunday(-12) });
  expect(shareText(timetable, wording)).toContain('Keep in the freezer');
});

test('a dip comes with the main course where that has flatbread', () => {
  const dip = drafted('Hummus', 'Blend the chickpeas.', [], { category: 'Starters' });
  expect(text(dip, drafted('Lamb flatbreads', 'Fry for 9 minutes.'))).not.toContain('starter');
  expect(text(dip, chicken)).toContain('Serve the starter');
});

test('fried batches are kept warm in the oven only if it is free', () => {
  const steps = 'Fry for 4 minutes, in three batches. Keep them warm in a 120C oven.';
  expect(text(drafted('Patties', steps))).toContain('Heat the oven to 120 °C');
  expect(text(drafted('Patties', steps), chicken)).not.toContain('120 °C');
});

test('meat with a range of time says when to start checking, and vegetables do not', () => {
  const roast = (food) =>
    drafted(food, `Roast the ${food} at 200C for 50-70 minutes.`, [`1 ${food}`]);
  expect(text(roast('duck'))).toMatch(/17:50 .*Start checking at 18:40/);
  expect(text(roast('swede'))).not.toContain('Start checking');
});

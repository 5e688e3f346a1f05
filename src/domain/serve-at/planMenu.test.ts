import { aDish, MIN } from '@test/meals';
import { carrots, chicken, crumble, lines, plan, sunday, wording, yorkshires } from '@test/plans';

import { advise, ovenDepartures } from './advice';
import { alarmsOf } from './alarms';
import { callsOf } from './calls';
import { jointDish } from './dishes';
import { withoutDish } from './menu';
import { shareText } from './shareText';

describe('the oven', () => {
  const joint = { name: 'Beef', method: 'roast', minutes: 90, ovenC: 180, coreC: 63, restMin: 25 };
  const roast = [jointDish('beef', joint), yorkshires];

  test('is heated, changed and turned off', () => {
    expect(lines(plan(roast))).toEqual([
      '16:45 Heat the oven to 180 °C',
      '16:45 Beef: Prepare the meat',
      '17:00 Beef: Roast the meat',
      '18:30 Beef: Check for 63 °C at the core',
      '18:30 Turn the oven up to 220 °C',
      '18:30 Beef: Take out of the oven, and rest the meat',
      '18:40 Yorkshires: Bake',
      '18:55 Beef: Carve',
      '19:00 Serve',
      '19:00 Turn the oven off',
    ]);
  });

  test.each([
    ['fan', 'metric', '160 °C fan'],
    ['gas', 'metric', 'gas 4'],
    ['conventional', 'imperial', '350 °F'],
  ])('is named as a %s oven in %s units', (ovenKind, units, setting) => {
    const [first] = lines(plan(roast), { ...wording, ovenKind, units });
    expect(first).toBe(`16:45 Heat the oven to ${setting}`);
  });

  test('counts towards the earliest serving time while it heats', () => {
    expect(plan([carrots], { now: sunday(18, 52) }).serveAt).toBe(sunday(19, 40));
  });

  test('stays at the meat’s temperature when it is shared', () => {
    const timetable = plan([chicken, aDish('Potatoes', ['Roast 45 @200'])]);
    expect(shareText(timetable, wording)).toContain(
      'Potatoes: Roast (45 min · In the oven at 190 °C)',
    );
  });

  test('is not turned off until the meat has passed its check', () => {
    expect(shareText(plan([chicken]), wording)).toContain(
      'Turn the oven off (Once the meat is done)',
    );
  });

  test('is not turned twice within minutes, nor lit by an alarm a minute after another', () => {
    const cake = aDish('Cake', ['Mix 16 hands', 'Bake 55 @180'], { serving: 'cold' });
    const thighs = aDish('Thighs', [['Roast 30 @200', { coreC: 74 }]]);
    const all = lines(plan([cake, aDish('Gratin', ['Bake 50 @190']), thighs]));
    expect(all.filter((line) => /oven .*to|Mix/.test(line))).toEqual([
      '17:15 Heat the oven to 180 °C',
      '17:15 Cake: Mix',
      '18:26 Turn the oven up to 200 °C',
    ]);
  });

  test('skips a setting that would last only for minutes', () => {
    const lamb = aDish('Lamb', [['Roast 60 @180', { coreC: 63 }], 'Rest 30']);
    const roots = aDish('Roots', ['Roast 60 @200'], { takesOvenAsFound: true });
    const all = lines(plan([lamb, roots, aDish('Tart', ['Bake 30 @190']), yorkshires]));
    expect(all.filter((line) => line.includes('oven up'))).toEqual([
      '18:34 Turn the oven up to 220 °C',
    ]);
  });

  test('is not shared with the grill', () => {
    const timetable = plan([carrots, aDish('Toast', [['Grill 3 @220', { grill: true }]])]);
    expect(lines(timetable)).toEqual(
      expect.arrayContaining([
        '18:52 Carrots: Take out of the oven',
        '18:52 Switch the oven to grill',
      ]),
    );
  });

  test('has a number when there are two', () => {
    expect(lines(plan([chicken, carrots], { ovens: 2 }))).toEqual(
      expect.arrayContaining([
        expect.stringMatching(/^18:15 Heat oven \d to 220 °C/),
        '18:30 Carrots: Roast',
      ]),
    );
  });
});

describe('courses and waiting', () => {
  test('a crumble never keeps the chicken waiting', () => {
    expect(lines(plan([crumble, chicken]))).toEqual(
      expect.arrayContaining([
        '17:40 Chicken: Roast',
        '19:00 Serve the main course',
        '19:55 Serve pudding',
      ]),
    );
  });

  test('no work falls while the main course is eaten', () => {
    const sponge = aDish('Sponge', ['Mix 10 hands hold30', 'Steam 15'], { course: 'pudding' });
    expect(lines(plan([chicken, sponge]))).toContain('18:50 Sponge: Mix');
  });

  test('a pudding that can wait is got ready before the last rush', () => {
    const tart = aDish('Tart', ['Fill 10 hands hold240', 'Bake 40 @190'], { course: 'pudding' });
    expect(lines(plan([chicken, tart]))).toContain('17:25 Tart: Fill');
  });

  test('a cold pudding is out of the oven before the last rush', () => {
    const shortbread = aDish('Shortbread', ['Bake 12 @190', 'Cool 3'], {
      course: 'pudding',
      serving: 'cold',
    });
    expect(lines(plan([chicken, shortbread]))).toContain('18:20 Shortbread: Cool');
  });

  test('a cold pudding is put together before the last rush, unless that would delay dinner', () => {
    const trifle = aDish('Trifle', ['Layer 12 hands'], { course: 'pudding', serving: 'cold' });
    const dishes = [aDish('Chops', ['Fry 10 hands']), trifle];
    expect(lines(plan(dishes))).toContain('18:08 Trifle: Layer');
    expect(plan(dishes, { now: sunday(18, 50) }).serveAt).toBe(sunday(19));
    expect(plan(dishes, { now: sunday(19) }).serveAt).toBe(sunday(19, 10));
  });

  test('a cold side dish is cooked and cooled before the last rush', () => {
    const salad = aDish('Bean salad', [['Steam 5', { onHob: true }], 'Whisk 6 hands'], {
      serving: 'cold',
    });
    expect(lines(plan([chicken, salad]))).toContain('18:34 Bean salad: Whisk');
    expect(lines(plan([salad]))).toContain('18:54 Bean salad: Whisk');
  });

  test('a salad is made before the pans go on, where there is no quiet moment after', () => {
    const pasta = aDish('Pasta', [
      ['Fry 15 hands', { onHob: true }],
      'Simmer 8',
      'Boil 8',
      'Drain 2 hands',
    ]);
    const salad = aDish('Salad', ['Chop 11 hands hold120', 'Dress 2 hands'], { serving: 'atOnce' });
    expect(lines(plan([pasta, salad])).slice(0, 2)).toEqual([
      '18:14 Salad: Chop',
      '18:25 Pasta: Fry',
    ]);
  });

  test('a cake is iced ahead, however quick the icing', () => {
    const cake = aDish('Cake', ['Cool 30', 'Make the icing 3 hands hold240', 'Slice 6 hands'], {
      course: 'pudding',
      serving: 'cold',
    });
    expect(lines(plan([chicken, cake]))).toContain('18:17 Cake: Make the icing');
  });

  test('soup is the starter of a roast, but not of bread, nor against the cook’s word', () => {
    const soup = aDish('Leek soup', ['Simmer 20'], { origin: 'drafted' });
    const courseWith = (...dishes) => plan(dishes).menu.dishes[0].course;
    expect(courseWith(soup, chicken)).toBe('starter');
    expect(courseWith(soup, aDish('Soda bread', ['Bake 30 @200']), crumble)).toBe('main');
    expect(courseWith({ ...soup, origin: 'corrected' }, chicken)).toBe('main');
  });

  test.each([
    ['Bacon-wrapped dates', 'starter'],
    ['Cheese bites', 'starter'],
    ['Potato bites', 'main'],
    ['Chicken noodle soup', 'main'],
    ['Miso soup', 'main'],
  ])('beside a roast, %s is a %s', (name, course) => {
    const dish = aDish(name, ['Cook 20'], { origin: 'drafted' });
    expect(plan([dish, chicken]).menu.dishes[0].course).toBe(course);
  });

  test('a cake is not put in the fridge while it is warm', () => {
    const cake = aDish('Cake', ['Bake 40 @180', ['Cool 15', { standsOut: true }]], {
      course: 'pudding',
      serving: 'cold',
      perishables: ['dairy'],
    });
    expect(shareText(plan([chicken, cake]), wording)).not.toContain('fridge');
  });

  test('a pudding on its own is served at the time asked for', () => {
    expect(lines(plan([crumble]))).toContain('19:00 Serve');
  });

  test('what is served at once finishes last, and what is cold first', () => {
    const dishes = [
      aDish('Risotto', ['Stir 20 hands'], { serving: 'atOnce' }),
      aDish('Salad', ['Toss 2 hands'], { serving: 'cold', perishables: ['dairy'] }),
      aDish('Sauce', ['Whisk 8 hands']),
    ];
    expect(shareText(plan(dishes), wording).split('\n').slice(3, 6)).toEqual([
      '18:30  Salad: Toss (2 min · Then keep in the fridge until 19:00)',
      '18:32  Sauce: Whisk (8 min · Then keep warm beside the hob, covered, until 19:00)',
      '18:40  Risotto: Stir (20 min)',
    ]);
  });

  test('a hot dish that waits for hours is chilled and reheated', () => {
    const rice = aDish('Rice', ['Bake 150 @150'], { perishables: ['rice'] });
    const text = shareText(plan([rice, aDish('Pie', ['Bake 130 @200'])]), wording);
    expect(text).toContain('16:40  Rice: Take out of the oven (Keep in the fridge until 19:00)');
    expect(text).toContain('18:45  Rice: Reheat until piping hot');
  });
});

describe('a Sunday roast', () => {
  const bird = aDish('Chicken', [
    'Butter 10 hands hold240',
    ['Roast 90 @190', { coreC: 74 }],
    ['Rest 15 hold30', { standsOut: true }],
    'Carve 5 hands',
  ]);
  const potatoes = aDish('Potatoes', ['Peel 12 hands hold240', 'Roast 55 @200']);
  const parsnips = aDish('Parsnips', ['Scrub 4 hands hold240', 'Roast 35 @200']);
  const shared = (dishes) => plan(advise(plan(dishes), 1, wording)[0].mend.menu.dishes);

  test('keeps to the recipes’ temperatures, and offers one button for all that would wait', () => {
    const timetable = plan([bird, potatoes, parsnips, yorkshires]);
    expect(ovenDepartures(timetable, wording)).toEqual([]);
    expect(advise(timetable, 1, wording)).toMatchObject([
      {
        problem: 'Potatoes and Parsnips will wait 24 minutes',
        reason: 'The oven is needed at 220 °C for Yorkshires.',
        mend: { label: 'Let them share the oven at the other dishes’ heat' },
      },
    ]);
  });

  test('is prepared in one go, and the vegetables stay in as the oven is turned up', () => {
    const timetable = shared([bird, potatoes, parsnips, yorkshires]);
    expect(lines(timetable)).toEqual([
      '16:49 Heat the oven to 190 °C',
      '16:49 Chicken: Butter',
      '17:04 Chicken: Roast',
      '17:04 Potatoes: Peel',
      '17:16 Parsnips: Scrub',
      '18:05 Potatoes: Roast',
      '18:25 Parsnips: Roast',
      '18:34 Chicken: Check for 74 °C at the core',
      '18:34 Turn the oven up to 220 °C',
      '18:34 Chicken: Take out of the oven, and rest',
      '18:40 Yorkshires: Bake',
      '18:55 Chicken: Carve',
      '19:00 Serve',
      '19:00 Turn the oven off',
    ]);
    expect(ovenDepartures(timetable, wording)).toEqual([
      'Potatoes: 190 °C and then 220 °C instead of 200 °C.',
      'Parsnips: 190 °C and then 220 °C instead of 200 °C.',
    ]);
  });

  test('vegetables get longer in a cooler oven, until the dish that they joined is dropped', () => {
    const lamb = aDish('Lamb', [['Roast 90 @180', { coreC: 63 }]]);
    const timetable = shared([lamb, potatoes]);
    expect(ovenDepartures(timetable, wording)).toEqual([
      'Potatoes: 180 °C instead of 200 °C, about 7 minutes longer.',
    ]);
    expect(withoutDish(timetable.menu, lamb).dishes).toEqual([potatoes]);
  });

  test('a stew waits on a low heat without complaint, so that other dishes need not', () => {
    const stew = aDish('Stew', [
      ['Brown 10 hands', { onHob: true }],
      ['Simmer 5', { onHob: true }],
    ]);
    const timetable = plan([
      stew,
      aDish('Greens', ['Fry 20 hands']),
      aDish('Dal', ['Stir 12 hands']),
    ]);
    expect(lines(timetable)).toContain('18:33 Stew: Turn the heat right down');
    expect(advise(timetable, 1, wording)).toEqual([]);
  });
});

describe('days', () => {
  const lamb = aDish('Lamb', [
    'Rub 10 hands',
    ['Marinate 480', { overnight: true }],
    'Fry 10 hands',
  ]);

  test('an overnight stage begins the evening before', () => {
    expect(shareText(plan([lamb], { now: sunday(-12) }), wording)).toBe(
      [
        'Serve at 19:00',
        '',
        'Saturday 9 January',
        '19:50  Lamb: Rub (10 min)',
        '20:00  Lamb: Marinate (8 hr · Then keep covered until 18:50)',
        '',
        'Sunday 10 January',
        '18:50  Lamb: Fry (10 min)',
        '19:00  Serve (Lamb)',
      ].join('\n'),
    );
  });

  test('later that evening it begins at once, and dinner is still on time', () => {
    const timetable = plan([lamb], { now: sunday(-2) });
    expect(lines(timetable)[0]).toBe('22:00 Lamb: Rub');
    expect(timetable.serveAt).toBe(sunday(19));
  });

  test('once it has been done, only the rest is planned', () => {
    const timetable = plan([{ ...lamb, dayBeforeDone: true }], { now: sunday(18) });
    expect(lines(timetable)).toEqual(['18:50 Lamb: Fry', '19:00 Serve']);
  });

  test('a cheesecake for lunch is made the evening before, and one for dinner on the day', () => {
    const cheesecake = aDish(
      'Cheesecake',
      ['Beat 15 hands', ['Chill 420 hold240', { waitIn: 'fridge' }], 'Slice 2 hands'],
      { course: 'pudding', serving: 'cold' },
    );
    const linesFor = (serveAt) =>
      lines(plan([chicken, cheesecake], { serveAt, now: sunday(-12) })).filter((line) =>
        line.includes('Cheesecake'),
      );
    expect(linesFor(sunday(13)).slice(0, 2)).toEqual([
      '19:45 Cheesecake: Beat',
      '20:00 Cheesecake: Chill',
    ]);
    expect(linesFor(sunday(19))[0]).toBe('12:23 Cheesecake: Beat');
  });

  test('a plan runs across midnight', () => {
    const text = shareText(plan([carrots], { serveAt: sunday(24, 10) }), wording);
    expect(text).toMatch(
      /Sunday 10 January\n23:25 .*\n23:40 .*\n\nMonday 11 January\n00:10 {2}Serve/,
    );
  });

  test.each([
    ['forward', '2027-03-28T02:30+01:00', ['23:55', '00:10', '02:30']],
    ['back', '2027-10-31T01:30+00:00', ['00:55', '01:10', '01:30']],
  ])('meat gets its full time when the clocks go %s', (_way, time, shown) => {
    const london = new Intl.DateTimeFormat('en-GB', {
      timeZone: 'Europe/London',
      timeStyle: 'short',
    });
    const serveAt = Date.parse(time);
    const alarms = alarmsOf(
      callsOf(plan([chicken], { serveAt, now: serveAt - 300 * MIN }), wording),
    );
    expect(alarms.map(({ at }) => london.format(at))).toEqual(shown);
    expect(alarms[2].at - alarms[1].at).toBe(80 * MIN);
  });
});

test('calls at the same minute share one alarm, led by the meat check', () => {
  expect(alarmsOf(callsOf(plan([chicken]), wording)).at(-1)).toEqual({
    at: sunday(19),
    title: 'Check for 74 °C at the core · Chicken',
    body: 'Serve\nTurn the oven off',
    also: [],
    asks: true,
  });
});

test('an alarm names every step that is due, not only the first', () => {
  const alarms = alarmsOf(callsOf(plan([carrots, aDish('Stew', ['Simmer 30'])]), wording));
  expect(alarms[1]).toMatchObject({ title: 'Roast · Carrots', also: ['Simmer · Stew'] });
});

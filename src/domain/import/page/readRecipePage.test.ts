import fc from 'fast-check';

import { readRecipePage } from './readRecipePage';

const URL = 'https://recipes.example/sides/peas';
const step = (text: string, more = {}) => ({ '@type': 'HowToStep', text, ...more });
const section = (name: string, ...texts: string[]) => ({
  '@type': 'HowToSection',
  name,
  itemListElement: texts.map((text) => step(text)),
});

const INGREDIENTS = ['200 g peas', '1 tbsp butter'];
const STEPS = ['Boil the peas.', 'Stir in the butter.'];
const PEAS = {
  '@type': 'Recipe',
  name: 'Buttered peas',
  recipeIngredient: INGREDIENTS,
  recipeInstructions: STEPS.map((text) => step(text)),
};
const PLAIN_PEAS = { title: 'Buttered peas', ingredients: INGREDIENTS, steps: STEPS };

const script = (data: unknown, type = 'application/ld+json') =>
  `<script type="${type}">${typeof data === 'string' ? data : JSON.stringify(data)}</script>`;
const page = (head: string, body = '') =>
  `<!doctype html><html><head><title>Sample Kitchen</title>${head}</head><body>${body}</body></html>`;
const list = (tag: string, rows: string[]) =>
  `<${tag}>${rows.map((row) => `<li>${row}</li>`).join('')}</${tag}>`;

const read = (html: string) => readRecipePage(html, URL);
const grouped = (html: string) =>
  read(html).ingredients.map((line) => [line.heading, line.rawText]);
function plain(html: string) {
  const { title, ingredients, steps } = read(html);
  return {
    title,
    ingredients: ingredients.map((line) => line.rawText),
    steps: steps.map(({ text }) => text),
  };
}

describe('JSON-LD', () => {
  test.each([
    ['in a graph', script({ '@graph': [{ '@type': 'WebSite', name: 'Sample Kitchen' }, PEAS] })],
    ['in a list', script([{ '@type': 'BreadcrumbList' }, PEAS])],
    [
      'after a block whose context is an object',
      script({ '@context': { '@vocab': 'https://schema.org/' } }) + script(PEAS),
    ],
    ['under an escaped script type', script(PEAS, 'application&#x2F;ld&#x2B;json')],
    ['after the stub of another recipe', script([{ '@type': 'Recipe', name: 'Mint sauce' }, PEAS])],
    ['with several types', script({ ...PEAS, '@type': ['NewsArticle', 'Recipe'] })],
    [
      'with a comment and a stray comma',
      script(`// <![CDATA[\n${JSON.stringify(PEAS).replace(/}$/, ',}')};\n// ]]>`),
    ],
  ])('is found %s', (_, head) => {
    expect(plain(page(head))).toEqual(PLAIN_PEAS);
  });

  test.each([
    ['sections', [section('Cook', STEPS[0]), section('Finish', STEPS[1])], STEPS],
    [
      'a step and then a section',
      [step(STEPS[0]), section('Finish', STEPS[1], 'Serve hot.')],
      [...STEPS, 'Serve hot.'],
    ],
    ['named steps', STEPS.map((text, n) => step(text, { name: `Step ${n + 1}` })), STEPS],
    ['an item list', { '@type': 'ItemList', itemListElement: PEAS.recipeInstructions }, STEPS],
    ['one string', 'Warm the peas in the butter.', ['Warm the peas in the butter.']],
    ['one numbered string', '1. Boil the peas. 2. Stir in the butter.', STEPS],
    ['paragraphs run together', STEPS.join(''), STEPS],
    ['lines broken mid-sentence', 'Boil the\npeas.\nStir in\nthe butter.', STEPS],
    [
      'a step for each printed line',
      ['Boil the peas in plenty of well salted hot', 'water for', '3 minutes.'].map((text) =>
        step(text),
      ),
      ['Boil the peas in plenty of well salted hot water for 3 minutes.'],
    ],
    [
      'short items',
      ['Add in turn', 'the peas', 'the butter.'],
      ['Add in turn', 'the peas', 'the butter.'],
    ],
    ['markup', [step('<p>Boil the <b>peas</b>.</p>'), step('Stir in the butter.<BR/>')], STEPS],
    [
      'named entities',
      [step('Add a jalape&ntilde;o and r&ouml;sti.')],
      ['Add a jalapeño and rösti.'],
    ],
    [
      'angle brackets',
      [step('Keep the water <90 °C but >70 °C.')],
      ['Keep the water <90 °C but >70 °C.'],
    ],
  ])('gives steps from %s', (_, recipeInstructions, steps) => {
    expect(plain(page(script({ ...PEAS, recipeInstructions }))).steps).toEqual(steps);
  });

  test('may hold a list of names and a lone ingredient', () => {
    const recipe = {
      ...PEAS,
      name: ['Buttered peas', 'Sample Kitchen'],
      recipeIngredient: '200 g peas',
    };
    expect(plain(page(script(recipe)))).toEqual({ ...PLAIN_PEAS, ingredients: ['200 g peas'] });
  });

  test('has its entities decoded', () => {
    const recipe = {
      ...PEAS,
      name: 'Cook&#x27;s peas &amp;amp; butter',
      recipeIngredient: ['1 tbsp goat&#8217;s butter'],
    };
    expect(plain(page(script(recipe)))).toMatchObject({
      title: "Cook's peas & butter",
      ingredients: ['1 tbsp goat’s butter'],
    });
  });

  test('gives servings, times, photo, source, notes and the headings of steps', () => {
    const recipe = {
      ...PEAS,
      description: 'A quick side.',
      recipeYield: ['4', '4 servings'],
      prepTime: 'PT5M',
      totalTime: 'PT12M',
      image: { '@id': '#photo' },
      publisher: { name: 'Sample Kitchen' },
      recipeInstructions: [section('Cook', STEPS[0]), section('Finish', STEPS[1])],
    };
    const photo = { '@id': '#photo', '@type': 'ImageObject', url: '../peas.jpg' };
    const body =
      '<div class="card-recipe-notes"><h3>Notes</h3><p>Frozen peas will do.</p></div><p>Follow us!</p>';
    expect(read(page(script({ '@graph': [photo, recipe] }), body))).toMatchObject({
      servings: 4,
      prepMin: 5,
      cookMin: 7,
      photoUrl: 'https://recipes.example/peas.jpg',
      sourceUrl: URL,
      sourceName: 'Sample Kitchen',
      notes: 'A quick side.\n\nFrozen peas will do.',
      steps: [{ heading: 'Cook' }, { heading: 'Finish' }],
    });
  });

  test('takes the groups of ingredients, and amounts that it lacks, from the markup', () => {
    const recipe = { ...PEAS, recipeIngredient: [...INGREDIENTS, 'mint leaves', '1 tsp vinegar'] };
    const body = `<h2>Ingredients</h2><p>Peas matter most, so buy good ones.</p>
      <div class="card-ingredients"><b>Serves 4</b><h4>Peas</h4>${list('ul', INGREDIENTS)}
      <p><strong>Mint sauce:</strong></p>${list('ul', ['<span>10</span><span>mint leaves</span>', '1 teaspoon vinegar'])}</div>`;
    expect(grouped(page(script(recipe), body))).toEqual([
      ['Peas', '200 g peas'],
      ['Peas', '1 tbsp butter'],
      ['Mint sauce', '10 mint leaves'],
      ['Mint sauce', '1 tsp vinegar'],
    ]);
  });

  test('loses doubled brackets, and keywords meant for search engines', () => {
    const recipe = {
      ...PEAS,
      recipeIngredient: ['1 egg ((large))', '1 onion (, diced)'],
      keywords: 'Vegan, peas recipe, best ever peas, locale: GB',
    };
    expect(plain(page(script(recipe))).ingredients).toEqual(['1 egg (large)', '1 onion, diced']);
    expect(read(page(script(recipe))).tags).toEqual(['Vegan']);
  });

  test('keeps an ingredient that the page sets in bold', () => {
    const ingredients = [...INGREDIENTS, 'Sea salt', '1 lemon'];
    const body = `<h2>Ingredients</h2>${list('ul', ingredients).replace('Sea salt', '<b>$&</b>')}`;
    expect(
      plain(page(script({ ...PEAS, recipeIngredient: ingredients }), body)).ingredients,
    ).toEqual(ingredients);
  });

  test("loses the site's name from its title", () => {
    expect(plain(page(script({ ...PEAS, name: 'Buttered peas | Sample Kitchen' })))).toEqual(
      PLAIN_PEAS,
    );
  });

  test('takes a group that it lacks from the markup, but no copy in other units', () => {
    const declared = [...INGREDIENTS, '5 g salt'];
    const sauce = ['20 g mint', '1 tsp sugar', '2 tbsp vinegar'];
    const withGroup = (heading: string, rows: string[]) =>
      plain(
        page(
          script({ ...PEAS, recipeIngredient: declared }),
          `<h2>Ingredients</h2>${list('ul', declared)}<h3>${heading}</h3>${list('ul', rows)}`,
        ),
      ).ingredients;
    expect(withGroup('Sauce', sauce)).toEqual([...declared, ...sauce]);
    expect(withGroup('In cups', ['1 cup peas', '½ oz butter', '1 tsp salt'])).toEqual(declared);
  });

  test('has its equipment moved to the notes', () => {
    const html = page(
      script({ ...PEAS, recipeIngredient: [...INGREDIENTS, 'Tools:', '1 pan', 'Sieve'] }),
    );
    expect(plain(html)).toEqual(PLAIN_PEAS);
    expect(read(html).notes).toBe('Equipment: 1 pan; Sieve');
  });

  test('takes the rest of a method that it only begins from the markup', () => {
    const steps = [
      'Shell the peas into a bowl while a pan of water comes to the boil.',
      ...STEPS,
      'Season them well and serve them in a warm dish.',
    ];
    const recipeIngredient = Array.from({ length: 8 }, (_, n) => `${n + 1} g herbs`);
    const head = script({ ...PEAS, recipeIngredient, recipeInstructions: steps[0] });
    expect(plain(page(head, `<h2>Method</h2>${list('ol', steps)}`)).steps).toEqual(steps);
  });

  test.each([[[]], ['[{']])('takes steps from the markup in place of %j', (recipeInstructions) => {
    const html = page(
      script({ ...PEAS, recipeInstructions }),
      `<h2>Method</h2>${list('ol', STEPS)}`,
    );
    expect(plain(html)).toEqual(PLAIN_PEAS);
  });
});

describe('a page without JSON-LD', () => {
  const title = '<h1>Buttered peas</h1>';
  const method = `<h2>Method</h2>${list('ol', STEPS)}`;

  test.each([
    [
      'microdata',
      `<div itemscope itemtype="http://schema.org/Recipe">
        <p itemprop="author" itemscope><b itemprop="name">The kitchen</b></p><h3 itemprop="name">Buttered peas</h3>
        ${INGREDIENTS.map((line) => `<p itemprop="recipeIngredient">${line}</p>`).join('')}
        <div itemprop="recipeInstructions">${list('ol', STEPS)}</div></div>`,
    ],
    [
      "a plug-in's classes",
      `${title}<div class="rc-ingredients">${list('ul', INGREDIENTS)}</div><div class="rc-directions">${list('ol', STEPS)}</div>`,
    ],
    [
      'headings and lists',
      `${title}<h2>Ingredients</h2>${list('ul', INGREDIENTS)}${method}<h2>About us</h2><p>We love peas.</p>`,
    ],
    [
      'bold labels and line breaks',
      `${title}<p><b>You will need:</b><br>${INGREDIENTS.join('<br>')}</p><p><b>What to do</b><br>${STEPS.join('<br>')}</p>`,
    ],
    [
      'boxes with the amount after the food',
      `${title}<h2>Ingredients</h2><div><p>peas</p><p>200 g</p></div><div><p>butter</p><p>1 tbsp</p></div>${method}`,
    ],
    [
      'one of two lists in different units',
      `${title}<h2>Ingredients</h2>${list('ul', INGREDIENTS)}<div hidden>${list('ul', ['7 oz peas', '1 tbsp butter'])}</div>${method}`,
    ],
    [
      'a folded accordion, less the labels for screen readers',
      `${title}<h2>Ingredients</h2>${list('ul', INGREDIENTS)}<h2>Method</h2>
        <div class="visually-hidden">Press Enter to open.${list('ol', STEPS)}</div>`,
    ],
    [
      'paragraphs with dialogs after them',
      `${title}<h2>Ingredients</h2>${list('ul', INGREDIENTS)}<h2>Method</h2><p>${STEPS.join('<p>')}</p>
        <div role="dialog"><p>Add this to a list.</p></div><div class="modal"><p>Set a password.</p></div>`,
    ],
    [
      'a grid with each amount after its food',
      `${title}<h2>Ingredients</h2><p><a href="/p">peas</a><p>200 g<p>butter<p>1 tbsp<p>Total: 215</p>${method}`,
    ],
    [
      'a title in two halves',
      `<h1>Buttered</h1><h1>peas</h1><h2>Ingredients</h2>${list('ul', INGREDIENTS)}${method}`,
    ],
    [
      'a box named for both lists',
      `${title}<div class="ingredients-and-steps"><p>Keep your screen on.</p><div class="ingredients">${list('ul', INGREDIENTS)}</div>
        <h2>Nutrition</h2><div class="steps">${list('ol', STEPS)}</div></div>`,
    ],
  ])('is read from %s', (_, body) => {
    expect(plain(page('', body))).toEqual(PLAIN_PEAS);
  });

  const boxes = (...rows: string[][]) =>
    rows.map((parts) => `<div><p>${parts.join('</p><p>')}</p></div>`).join('');

  test.each([
    [
      'boxes whose amounts have remarks or foreign units',
      boxes(['peas', '200 g, shelled'], ['2 Zweige', 'mint', '(fresh)'], ['salt', 'to taste']),
      ['200 g peas, shelled', '2 Zweige mint (fresh)', 'salt to taste'],
    ],
    [
      'rows that hold remarks and offers',
      list('ul', [
        `200 g peas${list('ul', ['fresh or frozen'])}`,
        '1 tbsp butter<a href="/b"><h4>Our butter</h4></a><p>£3 Add to basket</p>',
      ]),
      ['200 g peas (fresh or frozen)', '1 tbsp butter'],
    ],
    [
      'rows set as headings',
      [...INGREDIENTS, 'pepper'].map((row) => `<h6>${row}</h6>`).join(''),
      [...INGREDIENTS, 'pepper'],
    ],
  ])('gives one row for each food from %s', (_, rows, ingredients) => {
    expect(plain(page('', `${title}<h2>Ingredients</h2>${rows}${method}`)).ingredients).toEqual(
      ingredients,
    );
  });

  const boil =
    'Die Erbsen in reichlich Salzwasser drei Minuten kochen, dann in ein Sieb abgießen und gut abtropfen lassen.';
  const melt = 'Die Butter schmelzen.';

  test.each([
    [
      'numbered lists in groups',
      `<h2>Method</h2><h3>Erbsen</h3>${list('ol', [boil])}<h3>Butter</h3>${list('ol', [melt])}`,
    ],
    [
      'numbered paragraphs in groups',
      `<h2>Method</h2><h4>1</h4><p>${boil}</p><h3>Butter</h3><h4>2</h4><p>${melt}</p>`,
    ],
    ['a method that is printed twice', `<h2>Method</h2>${list('ol', [boil, melt]).repeat(2)}`],
    [
      'a numbered list under an unknown label',
      `<h2>Los geht es</h2>${list('ol', [boil, melt])}<p>Guten Appetit!</p>`,
    ],
  ])('gives each step once, in any language, from %s', (_, steps) => {
    const body = `${title}<div><h2>Zutaten</h2>${list('ul', INGREDIENTS)}</div>${steps}`;
    expect(plain(page('', body)).steps).toEqual([boil, melt]);
  });

  test('keeps a linked food in a bare list', () => {
    const rows = [...INGREDIENTS, '2 sprigs mint'];
    const body = `${title}${list('ul', [...rows, '<a href="/s">salt</a>'])}${method}`;
    expect(plain(page('', body)).ingredients).toEqual([...rows, 'salt']);
  });

  test('is read from a bare list with instructions after it', () => {
    const ingredients = [...INGREDIENTS, '2 sprigs mint'];
    const body = `${title}<p>We eat these all summer.</p>${list('ul', ingredients)}<p>${STEPS.join('</p><p>')}</p>`;
    expect(plain(page('', body))).toEqual({ ...PLAIN_PEAS, ingredients });
  });
});

describe('a wiki page', () => {
  const heading = (text: string) =>
    `<div class="mw-heading"><h2 id="${text}">${text}</h2><span class="mw-editsection">[<a href="?edit">edit</a>]</span></div>`;
  const wiki = (ingredients: string, method: string) =>
    page(
      '',
      `<h1><span>Cookbook</span><span>:</span><span>Soda Bread</span></h1><div class="mw-parser-output">
      <table class="infobox"><tr><td><img src="//upload.example/loaf.jpg" width="300" height="200"></td></tr>
      <tr><th>Servings</th><td>8</td></tr><tr><th>Time</th><td>Prep: 10 minutes<br>Baking: 40 minutes</td></tr>
      <tr><th>Difficulty</th><td><img src="//upload.example/dots.png" width="80" height="16"></td></tr></table>
      <p><a href="/c">Cookbook</a> | <a href="/i">Ingredients</a> | <a href="/r">Recipes</a></p><p>A loaf without yeast.</p>
      ${heading('Ingredients')}${ingredients}${method}
      ${heading('Notes, tips, and variations')}${list('ul', ['Best eaten on the day.'])}</div>
      <footer>${list('ul', ['This page was last edited on 1 May.'])}</footer>`,
    );
  const steps = [
    '<a href="/m">Mix</a> everything.<sup class="reference"><a href="#n">[1]</a></sup>',
    'Bake for 40 minutes.',
  ];

  test('gives its lists, its facts, its photo and its notes', () => {
    const html = wiki(
      list('ul', ['500 g <a href="/f">flour</a>', '400 ml buttermilk', '<a href="/s">Salt</a>']),
      heading('Procedure') + list('ol', steps),
    );
    expect(plain(html)).toEqual({
      title: 'Soda Bread',
      ingredients: ['500 g flour', '400 ml buttermilk', 'Salt'],
      steps: ['Mix everything.', 'Bake for 40 minutes.'],
    });
    expect(read(html)).toMatchObject({
      servings: 8,
      prepMin: 10,
      cookMin: 40,
      photoUrl: 'https://upload.example/loaf.jpg',
      notes: 'Best eaten on the day.',
    });
  });

  test('may list its foods without amounts', () => {
    const html = wiki(
      list('ul', ['<a href="/f">Flour</a>', 'Buttermilk', 'Salt']),
      heading('Procedure') + list('ol', steps),
    );
    expect(plain(html).ingredients).toEqual(['Flour', 'Buttermilk', 'Salt']);
  });

  test('gives a table of ingredients, and steps in paragraphs', () => {
    const row = (tag: string, ...cells: string[]) =>
      `<tr>${cells.map((cell) => `<${tag}>${cell}\n</${tag}>`).join('')}</tr>`;
    const table = `<table class="wikitable">${row('th', 'Ingredient', 'Count', 'Volume', 'Weight', "Baker's %")}
      ${row('th', 'Dough')}${row('td', 'Flour', '', '4 cups', '500 g', '100%')}${row('td', 'Salt', '', '', 'a pinch', '1%')}
      ${row('th', 'Glaze')}${row('td', 'Egg', '1', '–', '', '10%')}${row('td', 'Total', '', '', '550 g', '110%')}</table>`;
    const html = wiki(table, `${heading('Preparation')}<p>${steps.join('</p><p>')}</p>`);
    expect(grouped(html)).toEqual([
      ['Dough', '4 cups (500 g) Flour'],
      ['Dough', 'Salt, a pinch'],
      ['Glaze', '1 Egg'],
    ]);
    expect(read(html).steps).toHaveLength(2);
  });
});

test.each([
  [
    'a news story',
    '<h1>Bakery opens</h1><p>3 bakers start at dawn.</p><h2>Ingredients cost more</h2><p>Flour rose by 12% this year.</p><p>Make no mistake, it hurts.</p>',
  ],
  [
    "a shop's list",
    `<h1>Baking</h1>${list('ul', ['1 kg flour £1.20', '500 g sugar £0.90', '6 eggs £2.10'])}<p>Add these to your basket.</p>`,
  ],
  [
    'a category page',
    `<h1>Quick dinners</h1>${list('ul', ['<a href="/a">15 minute pasta</a>', '<a href="/b">3 bean chilli</a>', '<a href="/c">5 spice duck</a>'])}<p>Make one tonight.</p>`,
  ],
  [
    'a round-up of recipes',
    script({
      '@type': 'ItemList',
      itemListElement: [{ item: { '@type': 'Recipe', name: 'Dal', url: '/dal' } }],
    }),
  ],
  [
    'a product',
    '<h1>Tomato soup</h1><h2>Ingredients</h2><p>Tomatoes (89%), water, sugar, salt.</p><h2>Directions</h2><p>Heat gently for 3 minutes.</p>',
  ],
  [
    'a shampoo',
    `<h1>Shampoo</h1><h2>Ingredients</h2>${list('ul', ['Aqua', 'Glycerin', 'Polyquaternium-10'])}<h2>Directions</h2><p>Massage into wet hair. Rinse well.</p>`,
  ],
  [
    "a restaurant's menu",
    `<h1>Menu</h1>${list('ul', ['6 oysters 18', '½ chicken 21', '8 oz steak 29'])}<p>Service is included.</p>`,
  ],
  [
    'a guide to software',
    `<h1>Install</h1><h2>You will need</h2>${list('ul', ['4 GB of memory', '2 cores'])}<h2>Steps</h2>${list('ol', ['Download the file.', 'Set a password.'])}`,
  ],
  [
    'a table of nutrients',
    '<h1>Peas</h1><table><tr><td>Protein</td><td>5 g</td></tr><tr><td>Fibre</td><td>6 g</td></tr><tr><td>Fat</td><td>0.4 g</td></tr></table><p>Values are for 100 g.</p>',
  ],
  [
    'a paper',
    '<h1>Yields of peas</h1><h2>Method</h2><p>We sowed 40 plots.</p><h2>Results</h2><p>Most grew.</p>',
  ],
  [
    'a packing list',
    `<h1>A weekend away</h1>${list('ul', ['2 shirts', '3 pairs of socks', '1 coat'])}<p>Roll everything tightly.</p>`,
  ],
  ['a sign-in page', '<h1>Sign in</h1><form><label>Email<input></label><button>Go</button></form>'],
  ['an empty app shell', '<div id="root"></div><script>render({ recipeIngredient: [] })</script>'],
])('%s holds no recipe', (_, body) => {
  expect(read(page('', body))).toBeNull();
});

describe('data that its site has mangled is mended from the page', () => {
  const ingredients = ['200 g peas, shelled', '1.5 tbsp butter', '1 tsp salt'];
  const steps = ['Boil the peas. Three minutes in plenty of water are enough, then drain them.'];
  const body = `<h2>Ingredients</h2>${list('ul', ingredients)}<h2>Method</h2>${list('ol', steps)}`;

  test.each([
    ['rows cut short', ['200 g peas', '5 tbsp butter\n1 tsp salt']],
    ['a list cut at its marks', ['200 g peas', 'shelled', '1', '5 tbsp butter', '1 tsp salt']],
  ])('%s, and a headline for a step', (_, recipeIngredient) => {
    const head = script({ ...PEAS, recipeIngredient, recipeInstructions: ['Boil the peas.'] });
    expect(plain(page(head, body))).toEqual({ title: PEAS.name, ingredients, steps });
  });
});

test('no jumble of markup and data makes the reader throw', () => {
  const tags =
    '<ul> </ul> <li> <tr> <td> <h2> </h2> <b> <br> </div> <script> <body> Ingredients Method 2'.split(
      ' ',
    );
  const piece = fc.constantFrom(
    ...tags,
    '<div class="ingredients">',
    '<p itemscope itemtype="//schema.org/Recipe">',
    '<i itemprop="__proto__ name">',
    ...INGREDIENTS,
    ...STEPS,
  );
  const data = fc.dictionary(
    fc.constantFrom(...Object.keys(PEAS).slice(1), 'image', 'recipeYield', 'author'),
    fc.jsonValue(),
  );
  fc.assert(
    fc.property(fc.array(piece, { maxLength: 40 }), data, (pieces, fields) => {
      const draft = read(page(script({ ...PEAS, ...fields }), pieces.join('')));
      expect(draft === null || draft.ingredients.length + draft.steps.length > 0).toBe(true);
    }),
    { seed: 1, numRuns: 300 },
  );
});

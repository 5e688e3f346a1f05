import { anyOf, anyWord } from './words';

/** The parts that a dish is made in. */
export const MIXTURES = anyWord(
  'dough, batter, pastry, crust, sauce, dressing, marinade, filling, topping, icing, frosting, glaze, gravy, custard',
  'ganache, salsa, vinaigrette, caramel, buttercream, streusel, stuffing, slaw, meringue, roux, mousse',
);
/** Sauces and relishes that are never cooked, as the source of a pattern. */
export const COLD_PARTS =
  'dressing|vinaigrette|salsa|\\w*slaw|pesto|guacamole|tzatziki|raita|aioli|dip|chimichurri|gremolata|crema|relish|pickle';

export const BAKES = anyWord(
  '\\w*cakes?, \\w*bread, \\w*loaf, loaves, pies?, tarts?, cookies?, biscuits, muffins, scones, brownies, bars, rolls, buns',
  'crumble, cobbler, puddings?, casserole, gratin, lasagn[ae], quiche, pizzas?, frittata, enchiladas, fritters, meringues?, crackers',
  'naans?, chapatis?, rotis, parathas?, do(?:ugh)?nuts, waffles, sponges?',
);
/** These are put together from parts that are cooked first. */
export const FILLED = anyWord(
  'tacos, burritos?, wraps, sandwich(?:es)?, burgers?, pitas, fajitas, quesadillas?, bowls, salad, sliders',
);
export const POTFULS = anyWord(
  'soup, stew, curry, chowder, bisque, dh?ah?l, ragu, jambalaya, gumbo, risotto, gravy, jam, porridge, oatmeal, polenta, sauce',
  'tagine, korma, vindaloo, stroganoff, ratatouille, bolognese, goulash, ^chill?i$',
);
export const PASTA = anyWord(
  'pasta, spaghetti(?! squash), linguine, tagliatelle, fettuccine, penne, rigatoni, macaroni, noodles, tortellini, ravioli, fusilli',
);
export const RICE = anyWord('rice(?! (?:vinegar|wine|flour|paper|noodles|syrup))');
export const GRAINS = anyWord(RICE.source, 'quinoa, couscous, polenta');
export const STARCHES = anyOf(PASTA, GRAINS);

/** Nobody names a stage after these while there is another food to name. */
export const SEASONINGS = anyWord(
  'oil, salt, (?<!(?:bell|red|green|yellow) )pepper, powder, soda, extract, spray, seasonings?, spices?, herbs, leaf, flakes',
  'paprika, cumin, cinnamon, nutmeg, oregano, thyme, rosemary, parsley, cilantro, coriander, turmeric, cayenne, bay, vanilla, zest, sage, essence, peppercorns',
);
/** These go into several parts of one dish, so naming one again says nothing of which is meant. */
export const STAPLES = anyWord(
  'water, butter, ghee, sugar, flour, milk, cream, eggs?, garlic, ginger, onions?, juice, lemons?, limes?, vinegar, stock, broth',
  'wine, honey, syrup, cocoa, chocolate, cheese, parmesan, yog[h]?urt, mustard, paste, cornstarch, cornflour, soy',
);

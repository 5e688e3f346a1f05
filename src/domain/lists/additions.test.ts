import { aRecipe } from '@test/recipes';

import { recipeAdditions, typedAddition, typedLines } from './additions';

test.each([
  ['2 l milk', 'milk', '2 l'],
  ['  1,5 KG  Potatoes ', 'Potatoes', '1.5 kg'],
  ['6 large eggs', 'large eggs', '6'],
  ['2 large tins tomatoes', 'tinned tomatoes', '2 large tins'],
  ['1 pepper', 'peppers', '1'],
  ['sliced bread (gluten free)', 'sliced bread (gluten free)', ''],
  ['2% milk', '2% milk', ''],
  ['7up', '7up', ''],
  ['milk 2 l', 'milk', '2 l'],
  ['x2 milk', 'milk', '2'],
  ['dozen eggs', 'eggs', '12'],
  ['bag of ice', 'ice', '1 bag'],
  ['can opener', 'can opener', ''],
  ['9 volt battery', '9 volt battery', ''],
  ['200g grated cheddar', 'grated cheddar', '200 g'],
  ['2 chopped tomatoes', 'chopped tomatoes', '2'],
])('typing %j gives %s, %j', (line, name, quantity) => {
  expect(typedAddition(line)).toEqual({ name, quantity });
});

test('a pasted list gives an item for each line', () => {
  expect(typedLines('- 2 lemons\r\n\r\n• bread\n')).toEqual(['2 lemons', 'bread']);
});

test.each([
  ['2 onions, finely chopped', ['onions: 2']],
  ['1 (14 oz) can tomatoes', ['canned tomatoes: 1 × 14 oz can']],
  ['1 tsp ginger, ground', ['ground ginger: 1 tsp']],
  ['500 g beef, minced', ['minced beef: 500 g']],
  ['2 cloves garlic, minced', ['garlic: 2 cloves']],
  ['200 g spinach (frozen)', ['frozen spinach: 200 g']],
  ['2 sprigs oregano', ['fresh oregano: 2 sprigs']],
  ['2 sprigs fresh oregano', ['fresh oregano: 2 sprigs']],
  ['1 stick cinnamon', ['cinnamon stick: 1']],
  ['4 cloves', ['cloves: 4']],
  ['1 tin coconut milk', ['coconut milk: 1 tin']],
  ['salt and pepper, to taste', ['salt: ', 'pepper: ']],
  ['1 pinch salt and pepper', ['salt: 1 pinch', 'pepper: 1 pinch']],
  ['Kosher salt, freshly ground pepper', ['Kosher salt: ', 'pepper: ']],
  ['30 g flour, seasoned with salt and pepper', ['flour: 30 g']],
  ['1 tsp each ground cumin and coriander', ['ground cumin: 1 tsp', 'ground coriander: 1 tsp']],
  ['2 eggs plus 1 yolk', ['eggs: 2', 'eggs: 1 yolk']],
  ['1 red and 1 yellow pepper', ['red pepper: 1', 'yellow pepper: 1']],
  ['1 cup plus 4 tbsp milk', ['milk: 1¼ cups']],
  ['6 anchovies, plus 1 tbsp oil from the tin', ['anchovies: 6']],
  ['rice, naan and chopped mint, to serve', ['rice: ', 'naan: ', 'mint: ']],
  ['Optional toppings: avocado, lime wedges', ['avocado: ', 'lime: ']],
  ['rice, mash or bread, to serve', ['rice, mash or bread: ']],
  ['macaroni and cheese, to serve', ['macaroni and cheese: ']],
  ['basil, washed and torn, to serve', ['basil: ']],
  ['oil, for frying and brushing', ['oil: ']],
  ['For the dressing: 2 tbsp olive oil', ['olive oil: 2 tbsp']],
  ['1 chicken (about 1.8 kg)', ['chicken: 1 × 1.8 kg']],
  ['1 onion (150 g)', ['onion: 1']],
  ['2 tsp lemon zest', ['lemon: 2 tsp zest']],
  ['3 cups cold cooked rice', ['rice: 3 cups cooked']],
  ['1 l hot fish or vegetable stock', ['fish or vegetable stock: 1 l']],
  ['500 g hot water crust pastry', ['hot water crust pastry: 500 g']],
  ['2 tbsp hot sauce or butter', ['hot sauce or butter: 2 tbsp']],
  ['1 cup Best Foods mayonnaise', ['Best Foods mayonnaise: 1 cup']],
  ['1 frozen pie sheet', ['frozen pie sheet: 1']],
  ['200 ml good Red Wine', ['red wine: 200 ml']],
  ['2 tbsp your favourite hot sauce', ['hot sauce: 2 tbsp']],
  ['100 g plain Greek Yogurt', ['plain Greek yogurt: 100 g']],
  ['2 cups cocoa sieve', ['cocoa: 2 cups']],
  ['1 large roasting tin', []],
  ['2 tbsp dill fresh, chopped', ['fresh dill: 2 tbsp']],
  ['2 ribs celery', ['celery: 2 stalks']],
  ['Toppings: (salsa, sour cream)', ['salsa: ', 'sour cream: ']],
  ['500 g raw potatoes', ['potatoes: 500 g']],
  ['200 g raw prawns', ['raw prawns: 200 g']],
  ['1 tbsp raw apple cider vinegar', ['raw apple cider vinegar: 1 tbsp']],
  ['100 g thick bacon', ['bacon: 100 g']],
  ['200 g day-old rye bread', ['rye bread: 200 g']],
  ['400 g firm tofu', ['firm tofu: 400 g']],
  ['2 poached eggs', ['eggs: 2']],
  ['300 g pumpkin flesh', ['pumpkin: 300 g']],
  ['200 g pineapple chunks', ['pineapple chunks: 200 g']],
  ['400 g diced tomatoes with juices', ['canned diced tomatoes: 400 g']],
  ['2 tbsp harissa add more if you like it hot', ['harissa: 2 tbsp']],
  ['2 cups cooked and cooled brown rice', ['brown rice: 2 cups cooked']],
  ['1 cup parsley leaves with tender stems', ['parsley: 1 cup']],
  ['SAUCE', []],
  ['For the sauce:', []],
])('the ingredient %j gives %j', (line, expected) => {
  const recipe = aRecipe({ ingredients: [line] });
  const additions = recipeAdditions(recipe, recipe.ingredients, { factor: 1, units: 'written' });
  expect(additions.map(({ name, quantity }) => `${name}: ${quantity}`)).toEqual(expected);
});

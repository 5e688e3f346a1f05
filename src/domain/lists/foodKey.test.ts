import { foodKey, nameForBoth } from './foodKey';

test.each([
  ['Onions, chopped', 'onion'],
  ['large yellow onion', 'onions'],
  ['garlic cloves', 'cloves of garlic'],
  ['minced garlic', 'garlic'],
  ['jalapeños', 'Jalapeno pepper'],
  ['tomatoes', 'tomato'],
  ['bay leaves', 'bay leaf'],
  ['red chillies', 'red chile'],
  ['freshly ground black pepper', 'pepper'],
  ['red peppers', 'red bell pepper'],
  ['fresh root ginger', 'ginger'],
  ['ground beef', 'beef mince'],
  ['canned chickpeas', 'chickpeas'],
  ['tinned chopped tomatoes', 'canned diced tomatoes'],
  ['scallions', 'spring onions'],
  ['boiling hot water', 'water'],
  ['reserved pasta water', 'water'],
  ['dried oregano', 'oregano'],
  ['Acme® cream cheese', 'cream cheese'],
  ['unwaxed lemons', 'lemon'],
  ['heavy whipping cream', 'heavy cream'],
  ['panko bread crumbs', 'panko'],
  ['skinless, boneless chicken breast fillets', 'chicken breast'],
  ['coriander stalks', 'cilantro leaves'],
  ['salmon filets', 'salmon'],
  ['Parmigiano-Reggiano cheese', 'parmesan'],
  ['rigatoni pasta', 'rigatoni'],
  ['Italian herb seasoning', 'Italian seasoning blend'],
])('%s is %s', (a, b) => {
  expect(foodKey(a)).toBe(foodKey(b));
});

test.each([
  ['peppers', 'pepper'],
  ['crushed red pepper', 'red pepper'],
  ['ground ginger', 'fresh ginger'],
  ['ground coriander', 'coriander'],
  ['minced beef', 'beef'],
  ['tinned chopped tomatoes', 'tomatoes'],
  ['chopped tomatoes', 'tomatoes'],
  ['dried thyme', 'fresh thyme'],
  ['dried oregano', 'fresh oregano'],
  ['whole milk', 'skimmed milk'],
  ['frozen spinach', 'spinach'],
  ['cloves', 'garlic cloves'],
  ['milk chocolate', 'chocolate milk'],
  ['hot sauce', 'sauce'],
  ['sparkling water', 'water'],
  ['salted butter', 'unsalted butter'],
  ['dark soy sauce', 'light soy sauce'],
  ['smoked paprika', 'sweet paprika'],
  ['olive oil', 'vegetable oil'],
  ['lean beef', 'lean minced beef'],
  ['chicken or beef stock', 'chicken'],
  ['lemon or lime juice', 'lemon'],
  ['boneless, skinless cod or hake', 'boneless, skinless thighs or breasts'],
  ['🍎', '🍌'],
])('%s is not %s', (a, b) => {
  expect(foodKey(a)).not.toBe(foodKey(b));
});

test.each([
  ['unsalted butter', 'butter'],
  ['whole milk', 'milk'],
  ['thick-cut bacon', 'bacon'],
  ['low-sodium chicken broth', 'chicken stock'],
  ['vegetable oil', 'neutral oil'],
  ['red onion', 'red or yellow onion'],
  ['avocado oil', 'avocado oil or canola oil'],
  ['lettuce', 'lettuce or cabbage'],
])('%s does for %s, and names their item', (exact, loose) => {
  expect(foodKey(exact)).toBe(foodKey(loose));
  expect([nameForBoth(exact, loose), nameForBoth(loose, exact)]).toEqual([exact, exact]);
});

import { aisleFor } from './aisleFor';

const CASES = {
  Produce: `2 heads broccoli, chopped | Courgettes | zucchini | peppers | red pepper | jalapeños
    | fresh ginger | cloves of garlic | juice of a lemon | butter lettuce | fresh or frozen corn
    | cloudberries | oyster mushrooms`,
  Dairy: `mature Gouda | EGGS | crème fraîche | almond milk | butter or oil | pepper jack`,
  Meat: `minced beef | ground turkey | prawns | smoked salmon | monkfish | boneless thighs`,
  Bakery: `sourdough | hot dog buns | corn tortillas | garlic bread`,
  Pantry: `crunchy peanut butter | tomato paste | pepper | ground ginger | dried thyme | cloves
    | tinned chopped tomatoes | coconut milk | butter beans | egg noodles | cream of tartar
    | chicken or vegetable stock | peaches in syrup | anchovy fillets | red wine vinegar
    | crispy fried onions`,
  Frozen: `butter toffee ice cream | frozen spinach | puff pastry | fish fingers`,
  Other: `light bulbs | kitchen roll | boiling water | dark rum | hand cream | 🎂`,
};

describe.each(Object.entries(CASES))('%s', (aisle, names) => {
  test.each(names.split(/\s*\|\s*/))('%s', (name) => {
    expect(aisleFor(name)).toBe(aisle);
  });
});

import { mergeItems } from './items';
import { changeBetween, undoChange } from './undo';

let count = 0;

function item(name: string, recipe?) {
  const id = String(++count);
  return { id, name, checked: false, parts: [{ id, quantity: '', recipe }] };
}

const typed = (name: string) => item(name);
const needed = (name: string) => item(name, { id: 'pie', title: 'Pie' });

test.each([
  [[needed('milk'), needed('whole milk')], ['whole milk']],
  [[needed('milk'), typed('whole milk')], ['whole milk']],
  [
    [typed('milk'), needed('whole milk'), needed('full-fat milk')],
    ['milk', 'whole milk'],
  ],
  [
    [needed('whole milk'), typed('milk'), typed('Milk')],
    ['whole milk', 'milk'],
  ],
])('a recipe’s food joins a more exact kind, but a typed one does not: %#', (added, names) => {
  expect(mergeItems([], added).map(({ name }) => name)).toEqual(names);
});

test('Undo gives an item its name back, unless a later addition may need the new one', () => {
  const before = [needed('butter')];
  const after = mergeItems(before, [needed('unsalted butter')]);
  const change = changeBetween(before, after);
  expect(undoChange(after, change)).toEqual(before);

  const later = mergeItems(after, [needed('unsalted butter')]);
  expect(undoChange(later, change)).toMatchObject([{ name: 'unsalted butter' }]);
});

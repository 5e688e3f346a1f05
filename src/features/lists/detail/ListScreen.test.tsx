import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Linking, Share } from 'react-native';

import { addToList } from '@/data/lists/items';
import { changeSettings } from '@/data/settings/settings';
import { launchApp } from '@test/app';
import { phone } from '@test/phone';
import { openTestStore } from '@test/store';

beforeEach(async () => {
  const store = await openTestStore({ sqlite: phone.sqlite });
  await changeSettings(store, { preferredStore: 'Tesco' });
  const onions = { name: 'red onions', quantity: '2' };
  const { listId } = await addToList(store, { newName: 'Weekly' }, [onions]);
  await launchApp(`/lists/${listId}`);
  await screen.findByRole('checkbox', { name: 'red onions, 2' });
});

async function enter(text) {
  await fireEvent.changeText(screen.getByLabelText('Add item'), text);
  await fireEvent(screen.getByLabelText('Add item'), 'submitEditing');
}

test('a typed item is filed, and the list goes to the share sheet', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await enter('2 l milk');
  await screen.findByRole('checkbox', { name: 'milk, 2 l' });
  expect(screen.getByLabelText('Add item')).toHaveDisplayValue('');

  await fireEvent.press(screen.getByRole('button', { name: 'Export' }));
  expect(share.mock.calls[0][0].message).toBe(
    'Weekly\n\nProduce\n- Red onions: 2\n\nDairy\n- Milk: 2 l',
  );
});

test('an item opens the preferred store’s search', async () => {
  const open = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
  await fireEvent.press(screen.getByRole('button', { name: 'Search the store for red onions' }));
  expect(open).toHaveBeenCalledWith(
    'https://www.tesco.com/groceries/en-GB/search?query=red%20onions',
  );
});

test('when nothing can be stored, the typed item is kept and no tick shows', async () => {
  phone.sqlite.db.exec('pragma query_only = on');
  await enter('2 l milk');
  expect(await screen.findByText(/^Not saved/)).toBeOnTheScreen();
  await waitFor(() => expect(screen.getByLabelText('Add item')).toHaveDisplayValue('2 l milk'));

  await fireEvent.press(screen.getByRole('checkbox'));
  expect(await screen.findByRole('checkbox', { checked: false })).toBeOnTheScreen();
});

test('a half-typed item is still there after Back', async () => {
  await fireEvent.changeText(screen.getByLabelText('Add item'), '3 lem');
  await fireEvent.press(screen.getByRole('button', { name: 'Back' }));
  await waitFor(() => expect(screen.queryByLabelText('Add item')).toBeNull());
  await fireEvent.press(await screen.findByText('Weekly'));
  expect(await screen.findByLabelText('Add item')).toHaveDisplayValue('3 lem');
});

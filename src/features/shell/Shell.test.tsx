import { openAsync } from '@op-engineering/op-sqlite';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { reloadAppAsync } from 'expo';
import { router } from 'expo-router';
import { AccessibilityInfo } from 'react-native';

import { launchApp } from '@test/app';
import { phone } from '@test/phone';
import { renderRouter } from 'expo-router/testing-library';

jest.mock('expo', () => ({ ...jest.requireActual('expo'), reloadAppAsync: jest.fn() }));

test('units start from the region, and a change outlives a restart', async () => {
  phone.region = 'US';
  const app = await launchApp('/more/settings');
  expect(screen.getByRole('radio', { name: 'Imperial' })).toBeChecked();
  await fireEvent.press(screen.getByRole('radio', { name: 'Metric' }));
  await screen.findByRole('radio', { name: 'Metric', checked: true });

  await app.unmount();
  await launchApp('/more/settings');
  expect(screen.getByRole('radio', { name: 'Metric' })).toBeChecked();
});

test('a setting that cannot be stored says so and stays as it was', async () => {
  await launchApp('/more/settings');
  phone.sqlite.db.exec('pragma query_only = on');
  await fireEvent.press(screen.getByRole('radio', { name: 'Dark' }));
  expect(
    await screen.findByText('Not saved. attempt to write a readonly database'),
  ).toBeOnTheScreen();
  expect(await screen.findByRole('radio', { name: 'System', checked: true })).toBeOnTheScreen();
});

test('every tap on a setting counts while the first is still being written', async () => {
  await launchApp('/more/settings');
  const more = await screen.findByLabelText('More people');
  const { execute } = phone.sqlite;
  let finishWrite;
  jest.spyOn(phone.sqlite, 'execute').mockImplementationOnce(async (...query) => {
    await new Promise((resolve) => (finishWrite = resolve));
    return execute(...query);
  });
  for (let taps = 0; taps < 3; taps++) await fireEvent.press(more);
  expect(screen.getByLabelText('people')).toHaveTextContent('As each recipe says');

  await act(() => finishWrite());
  await waitFor(() => expect(screen.getByLabelText('people')).toHaveTextContent('3'));
});

test('a screen reader goes to a new screen’s heading, and after Back to where it was', async () => {
  const readerTarget = () => AccessibilityInfo.sendAccessibilityEvent.mock.lastCall?.[0];
  const row = { id: 'row', isConnected: true };
  await launchApp('/more');
  await fireEvent.press(screen.getByText('Converter'), { currentTarget: row, nativeEvent: {} });
  await waitFor(() => expect(readerTarget().props.children).toBe('Converter'));

  await fireEvent.press(screen.getByRole('button', { name: 'Back' }));
  await waitFor(() => expect(readerTarget().id).toBe('row'));
});

test('a sheet closes when an alarm or a share opens another screen', async () => {
  await launchApp('/timers');
  await fireEvent.press(await screen.findByText('Load meal'));
  await screen.findByText(/^No saved timers yet/);
  await act(() => router.navigate('/import/paste'));
  await screen.findByLabelText('Recipe text');
  expect(screen.queryByText(/^No saved timers yet/, { includeHiddenElements: true })).toBeNull();
});

test('data from a newer version is explained and left alone', async () => {
  phone.sqlite.db.exec('pragma user_version = 999');
  await renderRouter('./src/app');
  expect(await screen.findByText('Update the app to open your recipes')).toBeOnTheScreen();
  expect(phone.sqlite.db.selectValue('select count(*) from sqlite_schema')).toBe(0);
});

test('a database that fails to open names the cause, and can be tried again', async () => {
  openAsync.mockRejectedValueOnce(new Error('unable to open database file'));
  await renderRouter('./src/app');
  expect(await screen.findByText(/Nothing has been changed.*unable to open/)).toBeOnTheScreen();
  await fireEvent.press(screen.getByRole('button', { name: 'Try again' }));
  expect(await screen.findByRole('tab', { name: 'Recipes' })).toBeOnTheScreen();
});

test('a damaged database is left as it is, and the app starts again on a new file', async () => {
  openAsync.mockRejectedValueOnce(new Error('file is not a database'));
  const app = await renderRouter('./src/app');
  await fireEvent.press(await screen.findByRole('button', { name: 'Start again from a backup' }));
  await fireEvent.press(await screen.findByRole('button', { name: 'Start empty' }));
  expect(reloadAppAsync).toHaveBeenCalledTimes(1);

  await app.unmount();
  await launchApp();
  expect(openAsync).toHaveBeenLastCalledWith(expect.objectContaining({ name: 'kitchen-2.sqlite' }));
});

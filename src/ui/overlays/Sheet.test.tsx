import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { AccessibilityInfo, Platform } from 'react-native';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';

import { Sheet, TextField, toastFailure } from '..';

// A sheet uses none of it, and it looks for its native runtime as it loads.
jest.mock('react-native-gesture-handler', () => ({}));

const openSheet = (children, props?) =>
  render(
    <SafeAreaInsetsContext value={{ top: 0, right: 0, bottom: 0, left: 0 }}>
      <Sheet open title="Rename" onClose={jest.fn()} {...props}>
        {children}
      </Sheet>
    </SafeAreaInsetsContext>,
  );

test('on Android, where it covers the toasts, a sheet shows a new failure itself', async () => {
  toastFailure('An earlier failure');
  await openSheet();
  expect(screen.queryByText('An earlier failure')).toBeNull();

  await act(() => toastFailure('Not saved'));
  expect(screen.queryAllByText('Not saved')).toHaveLength(Platform.OS === 'android' ? 1 : 0);
});

test("a field's error is read out", async () => {
  await openSheet(<TextField label="Name" error="Type a name." />);
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith('Type a name.');
});

test('a sheet with unsaved changes closes only when they are discarded', async () => {
  const onClose = jest.fn();
  await openSheet(null, { unsaved: true, onClose });
  await fireEvent(screen.getByLabelText('Rename'), 'requestClose');
  await fireEvent.press(screen.getByRole('button', { name: 'Keep editing' }));
  await fireEvent.press(screen.getByRole('button', { name: 'Close' }));
  expect(onClose).not.toHaveBeenCalled();

  await fireEvent.press(screen.getByRole('button', { name: 'Discard' }));
  expect(onClose).toHaveBeenCalledTimes(1);
});

test('on Android, a field asks for the keyboard only once its sheet is showing', async () => {
  const asks = () => screen.getByLabelText('Name').props.autoFocus;
  await openSheet(<TextField label="Name" autoFocus />);
  expect(asks()).toBe(Platform.OS === 'ios');
  await fireEvent(screen.getByLabelText('Rename'), 'show');
  await waitFor(() => expect(asks()).toBe(true));
});

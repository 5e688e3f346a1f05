import { fireEvent, screen } from '@testing-library/react-native';
import { Camera } from 'expo-camera';
import { ImageManipulator } from 'expo-image-manipulator';
import { recognizeText } from 'expo-mlkit-ocr';
import { Linking } from 'react-native';

import { launchApp } from '@test/app';
import { SOUP_PAGE, wordsOn } from '@test/scans';

const press = async (name: string) =>
  fireEvent.press(await screen.findByRole('button', { name, disabled: false }));

test('a refused camera is explained, with a way to the system settings', async () => {
  Camera.requestCameraPermissionsAsync.mockResolvedValueOnce({ granted: false });
  await launchApp('/import/photo');
  await press('Take photo');
  expect(await screen.findByText('The camera is turned off for this app')).toBeOnTheScreen();
  await press('Open settings');
  expect(Linking.openSettings).toHaveBeenCalled();
});

test('a photo is turned, cropped and read by ML Kit, and outlives a failed reading', async () => {
  const elements = wordsOn(SOUP_PAGE, 3).map(({ text, left, top, right, bottom }) => ({
    text,
    boundingBox: { x: left, y: top, width: right - left, height: bottom - top },
  }));
  elements.push({ text: 'nowhere', boundingBox: {} });
  recognizeText
    .mockRejectedValueOnce(new Error('Text recognition failed'))
    .mockResolvedValueOnce({ blocks: [{ lines: [{ elements }] }] });

  await launchApp('/import/photo');
  for (const name of ['Take photo', 'Capture', 'Rotate', 'Crop', 'Cut more', 'Read recipe'])
    await press(name);
  expect(await screen.findByText('The photo could not be read')).toBeOnTheScreen();
  await press('Read recipe');

  expect(await screen.findByDisplayValue('900 ml hot vegetable stock')).toBeOnTheScreen();
  expect(screen.getByTestId('doubt')).toHaveTextContent(/½/);
  expect(screen.getByLabelText('Scanned page 1')).toBeOnTheScreen();
  const { rotate, crop } = ImageManipulator.manipulate.mock.results.at(-1).value;
  expect(rotate).toHaveBeenCalledWith(90);
  expect(crop).toHaveBeenCalledWith({ originX: 0, originY: 40, width: 600, height: 760 });
});

test('the screen does not scroll while a corner is dragged', async () => {
  await launchApp('/import/photo');
  for (const name of ['Take photo', 'Capture', 'Crop']) await press(name);
  const corner = screen.getByTestId('crop-top-left', { includeHiddenElements: true });
  const scrolls = (view) => view.props.scrollEnabled ?? scrolls(view.parent);

  await fireEvent(corner, 'responderGrant', { nativeEvent: { pageX: 0, pageY: 0 } });
  expect(scrolls(corner)).toBe(false);
  await fireEvent(corner, 'responderRelease');
  expect(scrolls(corner)).toBe(true);
});

test('Back closes the camera, and then asks before it discards the photos', async () => {
  await launchApp('/import/photo');
  for (const name of ['Take photo', 'Back', 'Take photo', 'Capture', 'Rotate', 'Back', 'Cancel'])
    await press(name);
  expect(screen.getByLabelText('Photo 1')).toBeOnTheScreen();

  for (const name of ['Back', 'Discard']) await press(name);
  expect(await screen.findByText('No recipes yet')).toBeOnTheScreen();
});

import { Linking } from 'react-native';

import { toastFailure } from './toast';

/** Opens a web address outside the app. */
export function openAddress(url: string): Promise<unknown> {
  return Linking.openURL(url).catch(() => toastFailure('No app on this device can open the page.'));
}

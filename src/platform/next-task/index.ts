import { AppState } from 'react-native';

import type { NextTask } from './types';

export const nextTask: NextTask = () => {
  // In the background there is nothing to draw, and timeouts are stopped.
  if (AppState.currentState !== 'active') return Promise.resolve();
  return new Promise((resolve) => setTimeout(resolve));
};

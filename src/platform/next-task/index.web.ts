import type { NextTask } from './types';

/** A timeout would be slowed in a hidden tab. */
export const nextTask: NextTask = () =>
  new Promise((resolve) => {
    const { port1, port2 } = new MessageChannel();
    port1.onmessage = () => {
      port1.close();
      resolve();
    };
    port2.postMessage(null);
  });

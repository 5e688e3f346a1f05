// jszip waits for `setImmediate` several times in each entry, and after every 16 KB. Browsers have
// none, and jszip's stand-in posts a message each time, which takes longer than the unpacking.

const LONGEST_RUN_MS = 30;

let runStartedAt = 0;

/** Lets the browser draw and take input. A timeout would be slowed in a hidden tab. */
function nextTask(): Promise<void> {
  return new Promise((resolve) => {
    const { port1, port2 } = new MessageChannel();
    port1.onmessage = () => {
      port1.close();
      runStartedAt = performance.now();
      resolve();
    };
    port2.postMessage(null);
  });
}

function setImmediate(callback: (...args: unknown[]) => void, ...args: unknown[]): void {
  const hasRunLong = performance.now() - runStartedAt > LONGEST_RUN_MS;
  void (hasRunLong ? nextTask() : Promise.resolve()).then(() => callback(...args));
}

Object.assign(globalThis, { setImmediate });

export {};

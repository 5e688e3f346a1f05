// React Native's own `setImmediate` is already a microtask.
export {};

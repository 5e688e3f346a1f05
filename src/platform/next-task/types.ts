/** Resolves once the screen has had a turn to draw and to take input. */
export type NextTask = () => Promise<void>;

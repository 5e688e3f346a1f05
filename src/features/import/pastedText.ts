/** The kept text of Paste text, which the system's share sheet also fills. */
export const PASTED_TEXT = 'pasted recipe';

import { fold } from '../text/words';

const TRIMMINGS =
  / (?:with|w\/|in(?! the hole)|on|for|recipe)\b|[(|{!]|(?<= \S{1,20} \S{1,20}):| [–—-] | (?:and|&) gravy/;

/** A title without its trimmings: "roast chicken", of "Roast chicken with green salad". */
export const mainPart = (title: string): string => (fold(title).split(TRIMMINGS)[0] ?? '').trim();

import { fold } from '../text/words';
import { anyWord } from './words';

const QUOTES = /["“”]/g;
const TRIMMINGS =
  / (?:with|w\/|in(?! the hole)|on|for|recipe)\b|[(|{!]|(?<= \S{1,20} \S{1,20}):| [–—-] | (?:and|&) gravy/;

/** A title without its trimmings: "roast chicken", of "Roast chicken with green salad". */
export const mainPart = (title: string): string =>
  (fold(title).replace(QUOTES, '').split(TRIMMINGS)[0] ?? '').trim();

/** Grains, noodles and flatbreads stay hot and soft under a lid or a cloth, whatever their recipe says. */
export const KEEPS_COVERED = anyWord(
  '(?<!crispy )(?:rice|noodles)$, pila[uf], pulao, biryani, couscous$, quinoa$',
  '(?:tortilla|naan|roti|chapati|paratha|flatbread|pitt?a)s?$',
);

export const SALAD = anyWord(
  'salad(?! (?:dressing|cream|sandwich|wrap|roll)), \\w*slaw, panzanella, fattoush',
);

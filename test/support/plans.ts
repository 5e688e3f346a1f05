import { format } from 'date-fns/format';

import { callsOf, headline } from '@/domain/serve-at/calls';
import { EMPTY_MENU } from '@/domain/serve-at/menu';
import { planMenu } from '@/domain/serve-at/planMenu';

import { aDish } from './meals';

export const sunday = (hours, minutes = 0) => new Date(2027, 0, 10, hours, minutes).getTime();

export const wording = {
  ovenKind: 'conventional',
  units: 'metric',
  clock: (at) => format(at, 'HH:mm'),
};

export const plan = (dishes, occasion = {}) =>
  planMenu(
    { ...EMPTY_MENU, dishes },
    { serveAt: sunday(19), now: sunday(9), ovens: 1, ...occasion },
  );

export const lines = (timetable, words = wording) =>
  callsOf(timetable, words).map((call) => `${wording.clock(call.at)} ${headline(call)}`);

export const chicken = aDish('Chicken', [['Roast 80 @190', { coreC: 74 }]], {
  perishables: ['meat'],
});
export const carrots = aDish('Carrots', ['Roast 30 @220']);
export const yorkshires = aDish('Yorkshires', ['Bake 20 @220'], { serving: 'atOnce' });
export const crumble = aDish('Crumble', ['Rub in 15 hands hold240', 'Bake 45 @160'], {
  course: 'pudding',
});

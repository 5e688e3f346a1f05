import { getCalendars, getLocales } from 'expo-localization';

import { MONDAY, type DeviceLocale } from './types';

export function deviceLocale(): DeviceLocale {
  const [{ languageTag, regionCode }] = getLocales();
  const [{ uses24hourClock }] = getCalendars();
  return { tag: languageTag, region: regionCode, uses24HourClock: uses24hourClock };
}

/** 0 is Sunday, as in `Date`. */
export function firstWeekday(): number {
  const [calendar] = getCalendars();
  // Phones count from Sunday as 1.
  return calendar.firstWeekday ? calendar.firstWeekday - 1 : MONDAY;
}

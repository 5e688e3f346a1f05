import { getCalendars, getLocales } from 'expo-localization';

import { MONDAY, type DeviceLocale } from './types';

/** Each reading blocks on two native calls, so one serves for all that is drawn at once. */
let latest: DeviceLocale | undefined;

export function deviceLocale(): DeviceLocale {
  if (latest) return latest;
  void Promise.resolve().then(() => (latest = undefined));
  const [{ languageTag, regionCode }] = getLocales();
  const [{ uses24hourClock }] = getCalendars();
  latest = { tag: languageTag, region: regionCode, uses24HourClock: uses24hourClock };
  return latest;
}

/** 0 is Sunday, as in `Date`. */
export function firstWeekday(): number {
  const [calendar] = getCalendars();
  // Phones count from Sunday as 1.
  return calendar.firstWeekday ? calendar.firstWeekday - 1 : MONDAY;
}

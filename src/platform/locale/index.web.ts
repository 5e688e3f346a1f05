import { MONDAY, type DeviceLocale } from './types';

type Locale = Intl.Locale & { getWeekInfo?: () => { firstDay: number } };

// Chromium on Linux can append a POSIX modifier, as in "en-US@posix".
const locale: Locale = new Intl.Locale(navigator.language.replace(/@.*/, ''));
const region = locale.maximize().region ?? null;

export function deviceLocale(): DeviceLocale {
  return { tag: locale.baseName, region, uses24HourClock: null };
}

export function firstWeekday(): number {
  // Intl counts from Monday as 1.
  return (locale.getWeekInfo?.().firstDay ?? MONDAY) % 7;
}

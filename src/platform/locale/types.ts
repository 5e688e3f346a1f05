export interface DeviceLocale {
  /** A BCP 47 tag, such as "en-GB". */
  tag: string;
  region: string | null;
  /** `null` where the device does not say, which leaves it to the language. */
  uses24HourClock: boolean | null;
}

export const MONDAY = 1;

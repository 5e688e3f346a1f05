import { twoDigits } from '../basics/numbers';
import { DAY_SEC, HOUR_SEC, MINUTE_SEC } from '../basics/time';
import { countOf } from '../text/countOf';

function split(totalSec: number): [hours: number, minutes: number, seconds: number] {
  const whole = Math.max(0, Math.round(totalSec));
  return [
    Math.floor(whole / HOUR_SEC),
    Math.floor((whole % HOUR_SEC) / MINUTE_SEC),
    whole % MINUTE_SEC,
  ];
}

/** As a timer shows it: "0:45", "25:00", "1:15:00". */
export function formatClock(totalSec: number): string {
  const [hours, minutes, seconds] = split(totalSec);
  const lead = hours > 0 ? `${hours}:${twoDigits(minutes)}` : minutes;
  return `${lead}:${twoDigits(seconds)}`;
}

/** As a label shows it: "45 sec", "25 min", "1 hr 15 min". */
export function formatDuration(totalSec: number): string {
  const [hours, minutes, seconds] = split(totalSec);
  const parts = [hours && `${hours} hr`, minutes && `${minutes} min`, seconds && `${seconds} sec`];
  return parts.filter(Boolean).join(' ') || '0 min';
}

/** "30–40 min" or "45 min – 1 hr". Without a lower bound, as `formatDuration`. */
export function formatDurationRange(minSec: number | null | undefined, maxSec: number): string {
  const upper = formatDuration(maxSec);
  if (!minSec) return upper;
  return `${formatDuration(minSec)} – ${upper}`.replace(/^(\d+) (\w+) – (\d+ \2)$/, '$1–$3');
}

/** "just now", "2 hr 5 min ago", "3 days ago". */
export function formatAgo(sinceSec: number): string {
  if (sinceSec <= 0) return 'just now';
  const days = Math.floor(sinceSec / DAY_SEC);
  return `${days > 0 ? countOf(days, 'day') : formatDuration(sinceSec)} ago`;
}

/** In full, for sentences and screen readers: "1 hour 15 minutes". */
export function spellDuration(totalSec: number): string {
  const [hours, minutes, seconds] = split(totalSec);
  const parts = Object.entries({ hour: hours, minute: minutes, second: seconds })
    .filter(([, count]) => count > 0)
    .map(([unit, count]) => countOf(count, unit));
  return parts.join(' ') || '0 minutes';
}

import { useIsFocused } from 'expo-router';
import { useSyncExternalStore } from 'react';

import { MINUTE_MS } from '@/domain/basics/time';
import { msToNextTick, secondsUntil } from '@/domain/timers/clock';

import { formatTimeOfDay } from './formatTimeOfDay';

/** A longer delay overflows, and the timeout fires at once. */
const LONGEST_TIMEOUT_MS = 2 ** 31 - 1;
/** A timeout can fire a little before the wall clock reaches its time. */
const SLACK_MS = 20;

interface Ticker {
  looks: Set<() => void>;
  timeout?: ReturnType<typeof setTimeout>;
}

/** All that shows one moment shares a ticker, so that React redraws it in a single pass. */
const tickers = new Map<string, Ticker>();

function startTicker(at: number, stepSec: number): Ticker {
  const ticker: Ticker = { looks: new Set() };
  function tick(): void {
    ticker.timeout = setTimeout(tick, msToNextTick(at, Date.now(), stepSec));
    for (const look of ticker.looks) look();
  }
  tick();
  return ticker;
}

/** Looks at the clock every `stepSec`, in step with a moment. With null, nothing ticks. */
function ticksTowards(at: number | null, stepSec: number): (look: () => void) => () => void {
  return (look) => {
    if (at === null) return () => {};
    const key = `${at} ${stepSec}`;
    const ticker = tickers.get(key) ?? startTicker(at, stepSec);
    tickers.set(key, ticker);
    ticker.looks.add(look);
    return () => {
      ticker.looks.delete(look);
      if (ticker.looks.size > 0) return;
      clearTimeout(ticker.timeout);
      tickers.delete(key);
    };
  };
}

/**
 * The seconds until a moment, negative after it, or 0 for null. The caller is redrawn every
 * `stepSec`, so keep it small.
 */
export function useSecondsUntil(at: number | null, stepSec = 1): number {
  return useSyncExternalStore(ticksTowards(at, stepSec), () =>
    at === null ? 0 : Math.ceil(secondsUntil(at, Date.now()) / stepSec) * stepSec,
  );
}

/** `formatTimeOfDay`, kept right when midnight passes or the time zone changes. */
export function useTimeOfDay(at: number): string {
  'use no memo';
  useSyncExternalStore(ticksTowards(at, 1), () => {
    const now = new Date();
    return `${now.getDate()} ${now.getTimezoneOffset()}`;
  });
  return formatTimeOfDay(at);
}

/**
 * The start of the present minute, for as long as the screen is in sight. By default it looks each
 * second, to be right as soon as the device wakes.
 */
export function useMinute(lookEverySec = 1): number {
  return useSyncExternalStore(
    ticksTowards(useIsFocused() ? 0 : null, lookEverySec),
    () => Math.floor(Date.now() / MINUTE_MS) * MINUTE_MS,
  );
}

/** The latest of these moments that has come, or 0. The caller is redrawn only when that changes. */
export function useLatestPassed(moments: readonly number[]): number {
  function subscribe(check: () => void): () => void {
    // A hidden tab runs an interval as seldom as once a minute, but keeps a lone timeout punctual.
    const timeouts = moments.map((at) =>
      setTimeout(check, Math.min(Math.max(0, at - Date.now()) + SLACK_MS, LONGEST_TIMEOUT_MS)),
    );
    // Timeouts do not notice when the device sleeps or its clock is set.
    const watch = moments.length > 0 ? setInterval(check, 1000) : undefined;
    return () => {
      timeouts.forEach(clearTimeout);
      clearInterval(watch);
    };
  }

  return useSyncExternalStore(subscribe, () =>
    Math.max(0, ...moments.filter((at) => at <= Date.now())),
  );
}

import type { Alarm } from '../timers/alarm';
import { groupByTime, type Call } from './calls';

export interface PlanAlarm extends Pick<Alarm, 'at' | 'title' | 'body' | 'also'> {
  /** It asks whether meat is done, so stopping it leads to the plan. */
  asks: boolean;
}

/** One alarm for each minute that has calls. */
export function alarmsOf(calls: Call[]): PlanAlarm[] {
  return groupByTime(calls).flatMap(({ at, calls: [first, ...others] }) => {
    if (!first) return [];
    const also = others.map(briefly);
    const body = [first.notes.join(' · '), ...also].filter(Boolean).join('\n');
    const asks = first.kind === 'check';
    // What follows a check waits on its answer.
    return { at, title: briefly(first), body, also: asks ? [] : also, asks };
  });
}

/** What to do comes first, because a long dish name is cut short on a lock screen. */
function briefly({ title, turn }: Call): string {
  if (!turn) return title;
  return `${turn.dish.byHelper ? 'Helper: ' : ''}${title} · ${turn.dish.name}`;
}

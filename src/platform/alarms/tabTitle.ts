import { formatClock } from '@/domain/duration/format';
import type { Alarm } from '@/domain/timers/alarm';
import { msToNextTick, secondsUntil } from '@/domain/timers/clock';

const LABEL_LENGTH = 40;

/** Counts down to an alarm in the tab's title, until the returned function is called. */
export function countDownInTitle({ at, title }: Alarm): () => void {
  // A browser shows the first title. The page's own goes on following the screens behind it.
  const countdown = document.createElement('title');
  document.head.prepend(countdown);
  const label = [...title].slice(0, LABEL_LENGTH).join('');
  const { port1, port2 } = new MessageChannel();
  let timeout: ReturnType<typeof setTimeout>;

  function draw(): void {
    const left = secondsUntil(at, Date.now());
    countdown.text = `${left > 0 ? formatClock(left) : 'Time’s up'} · ${label}`;
    // A hidden tab runs a chain of timeouts only once a minute. A message breaks the chain.
    timeout = setTimeout(() => port2.postMessage(null), msToNextTick(at, Date.now()));
  }

  port1.onmessage = draw;
  draw();
  return () => {
    port1.onmessage = null;
    port1.close();
    clearTimeout(timeout);
    countdown.remove();
  };
}

import { isSameDay } from 'date-fns/isSameDay';
import type { ReactElement } from 'react';

import { changeDish } from '@/domain/serve-at/menu';
import { turnsOf, type Timetable } from '@/domain/serve-at/timetable';
import { Banner, Button } from '@/ui';

import { clock, dayName } from '../plan/useWording';
import { useChangeDraft } from '../useDraft';

interface Props {
  /** The serving time that the cook asked for, if any. */
  asked: number | null;
  timetable: Timetable;
  now: number;
}

/** What the cook should know before starting. */
export function Notices({ asked, timetable, now }: Props): ReactElement {
  const change = useChangeDraft();
  const { serveAt } = timetable;
  const overnight = turnsOf(timetable).filter(({ stage }) => stage.overnight);
  const withoutSteps = timetable.menu.dishes.filter(
    ({ origin, stages }) => origin === 'drafted' && stages.every(({ step }) => step === undefined),
  );

  return (
    <>
      {asked !== null && asked < serveAt && (
        <Banner
          kind="caution"
          title={`Too little time for ${clock(asked)}`}
          message={`Starting now, the earliest you can serve is ${clock(serveAt)}.`}
        />
      )}
      {withoutSteps.map(({ id, name }) => (
        <Banner
          key={id}
          kind="caution"
          title={`${name} has no steps to plan from`}
          message="Its times are guesses. Tap its lane to correct them."
        />
      ))}
      {overnight.map(({ id, dish, stage, start }) => (
        <Banner
          key={id}
          title={`${dish.name} ${isSameDay(start, serveAt) ? 'needs hours of waiting' : 'starts the day before'}`}
          message={`${dayName(start, now)} at ${clock(start)}: ${stage.label}.`}
        >
          <Button
            kind="quiet"
            label="I have done this already"
            onPress={() =>
              change(({ menu }) => ({ menu: changeDish(menu, dish.id, { dayBeforeDone: true }) }))
            }
          />
        </Banner>
      ))}
    </>
  );
}

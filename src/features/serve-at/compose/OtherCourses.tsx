import type { ReactNode } from 'react';

import { courseTimes, type Timetable } from '@/domain/serve-at/timetable';
import { Row, Stepper, Text } from '@/ui';

import { clock } from '../plan/useWording';
import { useChangeDraft } from '../useDraft';

const LONGEST_GAP_MIN = 240;

const COURSES = [
  {
    course: 'starter',
    name: 'Starter',
    gap: 'starterBeforeMin',
    side: 'before',
    mark: { starterTimeChosen: true },
  },
  {
    course: 'pudding',
    name: 'Pudding',
    gap: 'puddingAfterMin',
    side: 'after',
    mark: { puddingTimeChosen: true },
  },
] as const;

/** The times of the courses around the main one. */
export function OtherCourses({ timetable }: { timetable: Timetable }): ReactNode {
  const change = useChangeDraft();
  const { menu, serveAt } = timetable;
  const times = courseTimes(timetable);

  return COURSES.map(({ course, name, gap, side, mark }) => {
    const at = times.get(course);
    if (at === undefined || at === serveAt) return null;
    return (
      <Row key={course} wrap justify="space-between">
        <Text variant="strong">{`${name} at ${clock(at)}`}</Text>
        <Stepper
          label={`minutes ${side} the main course`}
          text={`${menu[gap]} min ${side}`}
          value={menu[gap]}
          min={5}
          max={LONGEST_GAP_MIN}
          step={5}
          onChange={(minutes) =>
            change((draft) => ({ menu: { ...draft.menu, ...mark, [gap]: minutes } }))
          }
        />
      </Row>
    );
  });
}

import { isSameDay } from 'date-fns/isSameDay';
import { Fragment, useDeferredValue, type ReactElement } from 'react';

import { keepUnitsTogether } from '@/domain/quantity';
import { groupByTime, type Call } from '@/domain/serve-at/calls';
import { Column, makeStyles, Row, Section, space, Text, useDrawLimit, useLayout } from '@/ui';

import { clock, dayName, notesOf } from './useWording';

/** It comes under the timeline, so a phone shows no more of it than this at first. */
const MINUTES_IN_SIGHT = 3;

interface Props {
  title: string;
  calls: Call[];
  now: number;
}

/** What to do when. Days are named unless all of it falls today. */
export function Agenda({ title, calls, now }: Props): ReactElement {
  // A feast's list is long, so a change shows in the timeline first.
  const shown = useDeferredValue(calls);
  return <Minutes title={title} calls={shown} now={now} />;
}

function Minutes({ title, calls, now }: Props): ReactElement {
  const styles = useStyles();
  const { fontScale } = useLayout();
  const limit = useDrawLimit(MINUTES_IN_SIGHT);
  const groups = groupByTime(calls)
    .slice(0, limit)
    .map((group) => ({ ...group, time: clock(group.at) }));
  const minWidth = Math.max(...groups.map(({ time }) => time.length)) * 10.5 * fontScale;

  return (
    <Section title={title} gap="sm">
      <Column gap="none">
        {groups.map(({ at, time, calls }, index) => (
          <Fragment key={at}>
            {!isSameDay(at, groups[index - 1]?.at ?? now) && (
              <Text variant="overline" tone="muted" level={3} style={styles.day}>
                {dayName(at, now)}
              </Text>
            )}
            <Row wrap align="baseline" gap="md" style={styles.minute}>
              <Text
                variant="strong"
                tone={at < now ? 'muted' : 'accent'}
                tabular
                style={{ minWidth }}
              >
                {time}
              </Text>
              <Column style={{ flexGrow: 1, flexShrink: 1, flexBasis: 150 * fontScale }}>
                {calls.map((call) => (
                  <Entry key={call.id} call={call} />
                ))}
              </Column>
            </Row>
          </Fragment>
        ))}
      </Column>
    </Section>
  );
}

function Entry({ call }: { call: Call }): ReactElement {
  const { kind, title, turn, notes } = call;
  return (
    <Column gap="none">
      {turn && (
        <Text variant="title" size={14} tone="muted">
          {turn.dish.name}
        </Text>
      )}
      <Text variant={kind === 'serve' ? 'heading' : 'strong'}>{keepUnitsTogether(title)}</Text>
      {notes.length > 0 && (
        <Text variant="caption" tone="muted">
          {notesOf(call)}
        </Text>
      )}
    </Column>
  );
}

const useStyles = makeStyles((colors) => ({
  day: { paddingTop: space.md, paddingBottom: space.sm },
  minute: {
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderColor: colors.rule,
  },
}));

import Flame from 'lucide-react-native/icons/flame';
import Hourglass from 'lucide-react-native/icons/hourglass';
import Users from 'lucide-react-native/icons/users';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { keepUnitsTogether } from '@/domain/quantity';
import { advise, ovenDepartures, type Advice } from '@/domain/serve-at/advice';
import { changeDish, withoutOvenChanges, type Menu } from '@/domain/serve-at/menu';
import type { Timetable } from '@/domain/serve-at/timetable';
import { useSettings } from '@/features/settings/useSettings';
import { Button, Card, ListRow, space, toast, type Glyph } from '@/ui';

import { useWording } from '../plan/useWording';
import { useChangeDraft, useDraft } from '../useDraft';

interface Props {
  timetable: Timetable;
  /** The timeline. The first mend stands above it, to be seen before the plan is started. */
  children: ReactNode;
}

/** Why dishes wait long, and the buttons that mend it. */
export function WaitingAdvice({ timetable, children }: Props): ReactElement {
  const wording = useWording();
  const { ovens } = useSettings();
  const advice = advise(timetable, ovens, wording);
  const cards = advice.map(({ id, problem, reason, mend }) => (
    <AdviceCard
      key={id}
      icon={Hourglass}
      title={problem}
      detail={reason}
      offer={mend}
      kind="soft"
    />
  ));
  const above = advice[0]?.mend && !advice[0].optional ? 1 : 0;
  const { menu } = timetable;
  const helped = menu.dishes.find(({ byHelper }) => byHelper);
  const departures = ovenDepartures(timetable, wording);

  return (
    <>
      {cards.slice(0, above)}
      {children}
      {cards.slice(above)}
      {departures.length > 0 && (
        <AdviceCard
          icon={Flame}
          title="Sharing the oven"
          detail={departures.join('\n')}
          offer={{
            label: 'Keep to the recipes’ temperatures',
            menu: withoutOvenChanges(menu),
          }}
          kind="secondary"
        />
      )}
      {helped && (
        <AdviceCard
          icon={Users}
          title="Sharing the work"
          detail={`Someone else makes ${helped.name}.`}
          offer={{
            label: 'Cook it all myself',
            menu: changeDish(menu, helped.id, { byHelper: false }),
          }}
          kind="secondary"
        />
      )}
    </>
  );
}

interface CardProps {
  icon: Glyph;
  title: string;
  detail: string;
  offer: Advice['mend'];
  kind: 'soft' | 'secondary';
}

function AdviceCard({ icon, title, detail, offer, kind }: CardProps): ReactElement {
  const draft = useDraft();
  const change = useChangeDraft();

  async function take(menu: Menu): Promise<void> {
    if (!draft || !(await change(() => ({ menu }))).ok) return;
    const undo = (): unknown => change(() => ({ menu: draft.menu }));
    toast('Changed for this meal only', { label: 'Undo', onPress: undo });
  }

  return (
    <Card gap="xs" style={[styles.card, offer && styles.withButton]}>
      <ListRow variant="strong" icon={icon} title={title} detail={keepUnitsTogether(detail)} />
      {offer && (
        <Button
          kind={kind}
          label={keepUnitsTogether(offer.label)}
          onPress={() => take(offer.menu)}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: space.xs },
  withButton: { paddingBottom: space.lg },
});

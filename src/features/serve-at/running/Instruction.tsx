import { router } from 'expo-router';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import { useState, type ReactElement, type ReactNode } from 'react';

import { keepUnitsTogether } from '@/domain/quantity';
import type { Call } from '@/domain/serve-at/calls';
import type { Menu } from '@/domain/serve-at/menu';
import { recipeSteps, stepsName } from '@/domain/serve-at/recipeSteps';
import type { Turn } from '@/domain/serve-at/timetable';
import { useRecipe } from '@/features/recipes/queries';
import { Column, Icon, makeStyles, Row, TARGET, Text, Touchable, type TextProps } from '@/ui';

import { notesOf } from '../plan/useWording';
import { cookModeRoute } from './cookModeRoute';

interface InstructionProps extends Pick<TextProps, 'variant'> {
  call: Call;
  menu: Menu;
  /** The start of its first step shows without being asked for. */
  previewed?: boolean;
  /** A control beside the notes. */
  children?: ReactNode;
}

/** A call, which unfolds into the recipe's own words for it. */
export function Instruction(props: InstructionProps): ReactElement {
  const { call, menu, variant, previewed, children } = props;
  const { turn } = call;
  const styles = useStyles();
  const [isOpen, setOpen] = useState(false);
  const steps = recipeSteps(call);
  const shown = isOpen ? steps : steps.slice(0, previewed ? 1 : 0);
  const toggle = steps.length > 0 && (
    <Touchable aria-expanded={isOpen} onPress={() => setOpen(!isOpen)} style={styles.target}>
      <Row gap="xs">
        <Text variant="strong" tone="accent">
          {stepsName(steps)}
        </Text>
        <Icon glyph={isOpen ? ChevronUp : ChevronDown} tone="accent" size={20} />
      </Row>
    </Touchable>
  );

  return (
    <Column gap="none">
      <Text variant={call.kind === 'ovenOff' ? 'title' : variant}>
        {keepUnitsTogether(call.title)}
      </Text>
      {turn && (
        <Text variant="reading" bold>
          {turn.dish.name}
        </Text>
      )}
      {call.notes.length > 0 && (
        <Row>
          <Text tone="muted" grow>
            {notesOf(call)}
          </Text>
          {children ?? toggle}
        </Row>
      )}
      {children && toggle}
      <Column gap="sm">
        {turn &&
          shown.map((step) => (
            <RecipeStep key={step} menu={menu} turn={turn} step={step} whole={isOpen} />
          ))}
      </Column>
    </Column>
  );
}

interface RecipeStepProps {
  menu: Menu;
  turn: Turn;
  step: number;
  whole: boolean;
}

/** A tap opens the step in cook mode. */
function RecipeStep({ menu, turn, step, whole }: RecipeStepProps): ReactNode {
  const styles = useStyles();
  const text = useRecipe(turn.dish.id).data?.steps[step]?.text;
  const route = cookModeRoute(menu, turn, step);
  if (!text || !route) return null;
  return (
    <Touchable role="link" onPress={() => router.navigate(route)} style={styles.target}>
      <Text variant="reading" numberOfLines={whole ? undefined : 3}>
        {text}
      </Text>
    </Touchable>
  );
}

const useStyles = makeStyles(() => ({ target: { minHeight: TARGET, justifyContent: 'center' } }));

import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import { use, useRef, useState, type ComponentRef, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { servingsFor } from '@/domain/meal-plan/servings';
import type { PlannedMeal } from '@/domain/meal-plan/types';
import { countOf } from '@/domain/text/countOf';
import { RecipePhoto } from '@/features/recipes/RecipePhoto';
import { Column, Icon, Row, space, Text, Touchable } from '@/ui';

import { EntryMenu } from './EntryMenu';
import { StepsPanel } from './StepsPanel';
import { RevealContext } from './useReveal';

/** A dish in the plan. Pressing it shows its steps. */
export function PlanEntry({ meal }: { meal: PlannedMeal }): ReactElement {
  const [expanded, setExpanded] = useState(false);
  const reveal = use(RevealContext);
  const entry = useRef<ComponentRef<typeof View>>(null);
  const servings = servingsFor(meal.recipe, meal.servings);
  return (
    <View ref={entry} collapsable={false} style={styles.entry}>
      <Row gap="none">
        <Touchable
          aria-expanded={expanded}
          onPress={() => setExpanded(!expanded)}
          style={styles.dish}
        >
          <RecipePhoto recipe={meal.recipe} style={styles.photo} />
          <Column gap="none" grow>
            <Text variant="title" numberOfLines={expanded ? undefined : 2}>
              {meal.recipe.title}
            </Text>
            <Row gap="xs">
              <Text variant="caption" tone="muted" style={styles.caption}>
                {servings ? `${countOf(servings, 'serving')} · Steps` : 'Steps'}
              </Text>
              <Icon glyph={expanded ? ChevronUp : ChevronDown} tone="muted" size={16} />
            </Row>
          </Column>
        </Touchable>
        <EntryMenu meal={meal} />
      </Row>
      {expanded && <StepsPanel meal={meal} onShown={() => reveal(entry.current)} />}
    </View>
  );
}

const styles = StyleSheet.create({
  entry: { gap: space.sm, paddingBottom: space.md },
  dish: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: space.md },
  photo: { width: 56, height: 56 },
  caption: { flexShrink: 1 },
});

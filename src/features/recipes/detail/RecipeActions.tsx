import AlarmClock from 'lucide-react-native/icons/alarm-clock';
import CalendarPlus from 'lucide-react-native/icons/calendar-plus';
import Share from 'lucide-react-native/icons/share';
import { useState, type ReactElement } from 'react';

import type { RecipeView } from '@/domain/ingredient/view';
import type { Recipe } from '@/domain/recipe/types';
import { AddToPlanSheet } from '@/features/meal-plan/AddToPlanSheet';
import { useServeAt } from '@/features/serve-at/useServeAt';
import { ShareRecipeSheet } from '@/features/sharing/ShareRecipeSheet';
import { Icon, makeStyles, Row, space, Text, Touchable, type Glyph, type PressHandler } from '@/ui';

function Action({
  icon,
  label,
  onPress,
}: {
  icon: Glyph;
  label: string;
  onPress: PressHandler;
}): ReactElement {
  const styles = useStyles();
  return (
    <Touchable onPress={onPress} style={styles.action}>
      <Icon glyph={icon} tone="accent" />
      <Text variant="label" center>
        {label}
      </Text>
    </Touchable>
  );
}

/** What can be done with a recipe besides cooking it now. */
export function RecipeActions({
  recipe,
  view,
}: {
  recipe: Recipe;
  view: RecipeView;
}): ReactElement {
  const styles = useStyles();
  const serveAt = useServeAt();
  const [sheet, setSheet] = useState<'plan' | 'share'>();
  const close = (): void => setSheet(undefined);
  return (
    <Row wrap gap="none" style={styles.actions}>
      <Action icon={CalendarPlus} label="Add to meal plan" onPress={() => setSheet('plan')} />
      <Action icon={AlarmClock} label="Serve at" onPress={() => serveAt({ recipeId: recipe.id })} />
      <Action icon={Share} label="Share" onPress={() => setSheet('share')} />
      <ShareRecipeSheet recipe={recipe} view={view} open={sheet === 'share'} onClose={close} />
      {sheet === 'plan' && <AddToPlanSheet recipe={recipe} factor={view.factor} onClose={close} />}
    </Row>
  );
}

const useStyles = makeStyles((colors) => ({
  actions: { borderTopWidth: 1, borderBottomWidth: 1, borderColor: colors.rule },
  action: {
    flexGrow: 1,
    maxWidth: '100%',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.sm,
    paddingVertical: 10,
  },
}));

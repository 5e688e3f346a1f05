import { router } from 'expo-router';
import Heart from 'lucide-react-native/icons/heart';
import { memo, type ReactElement } from 'react';

import { formatDuration } from '@/domain/duration/format';
import type { RecipeSummary } from '@/domain/recipe/types';
import { usePreload } from '@/features/storage';
import { Box, Icon, makeStyles, radius, space, Text, Touchable } from '@/ui';

import { recipeRead } from '../queries';
import { RecipePhoto } from '../RecipePhoto';
import { cardStyles } from './cardGrid';

export const RecipeCard = memo(function RecipeCard({
  recipe,
}: {
  recipe: RecipeSummary;
}): ReactElement {
  const styles = useStyles();
  const preload = usePreload();
  const minutes = (recipe.prepMin ?? 0) + (recipe.cookMin ?? 0);
  const facts = [recipe.category, minutes > 0 && formatDuration(minutes * 60)].filter(Boolean);
  return (
    <Touchable
      role="link"
      label={[recipe.title, ...facts, recipe.favourite && 'favourite'].filter(Boolean).join(', ')}
      onPressIn={() => void preload(recipeRead(recipe.id))}
      onPress={() => router.navigate(`/recipe/${recipe.id}`)}
      style={cardStyles.card}
    >
      <RecipePhoto recipe={recipe} style={cardStyles.photo} />
      {recipe.favourite && (
        <Box style={styles.heart}>
          <Icon glyph={Heart} tone="accent" size={16} filled />
        </Box>
      )}
      <Text variant="title" numberOfLines={3}>
        {recipe.title}
      </Text>
      {facts.length > 0 && (
        <Text variant="caption" tone="muted" numberOfLines={2}>
          {facts.join(' · ')}
        </Text>
      )}
    </Touchable>
  );
});

const useStyles = makeStyles((colors) => ({
  heart: {
    position: 'absolute',
    top: space.sm,
    right: space.sm,
    padding: 7,
    borderRadius: radius.pill,
    backgroundColor: colors.surface,
  },
}));

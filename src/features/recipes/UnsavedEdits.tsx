import { router } from 'expo-router';
import PenLine from 'lucide-react-native/icons/pen-line';
import type { ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { listEdits } from '@/data/recipes/edits';
import { useStoreQuery } from '@/features/storage';
import { Box, ListRow, makeStyles, radius, space } from '@/ui';

interface Props {
  /** Shows only this recipe's edit. */
  recipeId?: string;
  style?: StyleProp<ViewStyle>;
}

/** The way back to edits that were left without saving. */
export function UnsavedEdits({ recipeId, style }: Props): ReactNode {
  const styles = useStyles();
  const { data = [] } = useStoreQuery(['edits'], listEdits);
  const edits = data.filter((edit) => !recipeId || edit.recipeId === recipeId);
  if (edits.length === 0) return null;
  return (
    <Box style={[styles.edits, style]}>
      {edits.map((edit) => (
        <ListRow
          key={edit.id}
          icon={PenLine}
          variant="strong"
          title={edit.recipeId ? 'Unsaved changes' : 'Unsaved recipe'}
          detail={edit.title.trim()}
          chevron
          onPress={() => router.navigate({ pathname: '/recipe/edit', params: { id: edit.id } })}
        />
      ))}
    </Box>
  );
}

const useStyles = makeStyles((colors) => ({
  edits: {
    paddingHorizontal: space.md,
    borderRadius: radius.control,
    backgroundColor: colors.cautionSoft,
  },
}));

import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, type StyleProp, type ViewStyle } from 'react-native';

import type { RecipeSummary } from '@/domain/recipe/types';
import { photos } from '@/platform/photos';
import type { PhotoSize } from '@/platform/photos/types';
import { Box, Cover, makeStyles, radius } from '@/ui';

import { ClothPlaceholder } from './ClothPlaceholder';

/** A stored photo's address, or null where there is none. While it loads, at best its thumbnail's. */
function usePhotoAddress(name: string | null, size: PhotoSize): string | null | undefined {
  const [opened, setOpened] = useState<{ name: string; uri: string | null }>();

  useEffect(() => {
    if (!name) return;
    let wanted = true;
    const opening = photos.open(name, size).catch(() => null);
    void opening.then((link) => wanted && setOpened({ name, uri: link?.uri ?? null }));
    return () => {
      wanted = false;
      setOpened(undefined);
      void opening.then((link) => link?.release?.());
    };
  }, [name, size]);

  if (!name) return null;
  return opened?.name === name ? opened.uri : photos.atHand(name);
}

interface Props {
  recipe: Pick<RecipeSummary, 'title' | 'photoUri'>;
  size?: PhotoSize;
  /** Gives it its width and height. */
  style: StyleProp<ViewStyle>;
}

export function RecipePhoto({ recipe, size = 'thumbnail', style }: Props): ReactElement {
  const styles = useStyles();
  const uri = usePhotoAddress(recipe.photoUri, size);
  return (
    <Box aria-hidden style={[styles.frame, style]}>
      {uri === null && (
        <Box style={StyleSheet.absoluteFill}>
          <ClothPlaceholder title={recipe.title} />
        </Box>
      )}
      {!!uri && <Cover uri={uri} label={`Photo of ${recipe.title}`} />}
    </Box>
  );
}

const useStyles = makeStyles((colors) => ({
  frame: { overflow: 'hidden', borderRadius: radius.card, backgroundColor: colors.sunken },
}));

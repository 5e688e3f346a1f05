import { Image } from 'expo-image';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { SearchResult } from '@/domain/search/provider';
import { openLinkImport } from '@/features/import/openLinkImport';
import { ClothPlaceholder } from '@/features/recipes/ClothPlaceholder';
import { cardStyles } from '@/features/recipes/list/cardGrid';
import { Box, makeStyles, radius, Text, Touchable } from '@/ui';

interface Props {
  result: SearchResult;
  imageHeaders?: Record<string, string>;
}

export function ResultCard({ result, imageHeaders }: Props): ReactElement {
  const { title, sourceUrl, sourceSite, imageUrl } = result;
  const styles = useStyles();
  const [broken, setBroken] = useState(false);
  return (
    <Touchable
      role="link"
      label={`${title}, ${sourceSite}`}
      onPress={() => openLinkImport(sourceUrl)}
      style={cardStyles.card}
    >
      <Box aria-hidden style={[cardStyles.photo, styles.frame]}>
        <Box style={StyleSheet.absoluteFill}>
          {imageUrl && !broken ? (
            <Image
              source={{ uri: imageUrl, headers: imageHeaders }}
              accessibilityLabel={`Picture of ${title}`}
              onError={() => setBroken(true)}
              style={StyleSheet.absoluteFill}
            />
          ) : (
            <ClothPlaceholder title={title} />
          )}
        </Box>
      </Box>
      <Text variant="title" numberOfLines={3}>
        {title}
      </Text>
      <Text variant="caption" tone="muted" numberOfLines={1}>
        {sourceSite}
      </Text>
    </Touchable>
  );
}

const useStyles = makeStyles((colors) => ({
  frame: { overflow: 'hidden', borderRadius: radius.card, backgroundColor: colors.sunken },
}));

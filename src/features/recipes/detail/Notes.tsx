import ExternalLink from 'lucide-react-native/icons/external-link';
import Tag from 'lucide-react-native/icons/tag';
import BookOpen from 'lucide-react-native/icons/book-open';
import type { ReactElement } from 'react';

import { siteOf, webAddress } from '@/domain/import/address';
import type { Recipe } from '@/domain/recipe/types';
import { ListRow, openAddress, Ruled, Section, Text } from '@/ui';

/** Notes, source and tags. */
export function Notes({ recipe }: { recipe: Recipe }): ReactElement {
  const { notes, tags, sourceName } = recipe;
  const link = webAddress(recipe.sourceUrl);
  const source = sourceName ?? (link ? siteOf(link) : recipe.sourceUrl);
  return (
    <>
      {notes !== '' && (
        <Section title="Notes" gap="sm">
          <Text variant="reading" selectable>
            {notes}
          </Text>
        </Section>
      )}
      <Ruled>
        {source !== null && (
          <ListRow
            variant="body"
            icon={link ? ExternalLink : BookOpen}
            tone={link ? 'accent' : 'muted'}
            title={`From ${source}`}
            onPress={link ? () => openAddress(link) : undefined}
          />
        )}
        {tags.length > 0 && (
          <ListRow variant="body" icon={Tag} tone="muted" title={tags.join(', ')} />
        )}
      </Ruled>
    </>
  );
}

import { useQueryClient } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import { useEffect, type ReactNode } from 'react';

import { useStoreQuery } from '@/features/storage';

import { editorRead } from './editorStart';
import { RecipeEditor } from './RecipeEditor';

/** The edit that New opens, so that a recipe left half typed is there again. */
const NEW_RECIPE = 'new';

export function RecipeEditorScreen(): ReactNode {
  const { id = NEW_RECIPE } = useLocalSearchParams<{ id?: string }>();
  const client = useQueryClient();
  const { data, dataUpdatedAt } = useStoreQuery(...editorRead(id));

  // The next visit must start from what was typed in this one.
  useEffect(() => () => client.removeQueries({ queryKey: editorRead(id)[0] }), [client, id]);

  // It is read again only after a restore, which the form on screen must not overwrite.
  return data && <RecipeEditor key={`${id} ${dataUpdatedAt}`} {...data} />;
}

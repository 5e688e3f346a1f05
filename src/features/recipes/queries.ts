import {
  keepPreviousData,
  useInfiniteQuery,
  useQueries,
  type QueryKey,
  type UseInfiniteQueryOptions,
  type UseQueryResult,
} from '@tanstack/react-query';

import { listRecipeCategories, type RecipeCategory } from '@/data/recipes/categories';
import { listRecipes, type RecipeFilter } from '@/data/recipes/list';
import { getRecipe } from '@/data/recipes/read';
import type { Store } from '@/data/store';
import type { Recipe, RecipeSummary } from '@/domain/recipe/types';
import { storeQuery, useStore, useStoreQuery, type StoreRead } from '@/features/storage';

/** Everything that shows a recipe, to be read again when one is saved or deleted. */
export const RECIPE_TOPICS = ['recipes', 'edits', 'plan', 'lists', 'serve-at'];

/**
 * The first page fills a screen; later ones keep ahead of a fast scroll. Each makes whole rows of up
 * to five cards, since a row that gains a card is drawn anew.
 */
const FIRST_PAGE = { offset: 0, limit: 60 };
const LATER_PAGE_SIZE = 240;

/** Gives `null` for a recipe that is gone. */
export function recipeRead(id: string): StoreRead<Recipe | null> {
  return [['recipes', 'one', id], (store) => getRecipe(store, id)];
}

export function useRecipe(id: string): UseQueryResult<Recipe | null> {
  return useStoreQuery(...recipeRead(id));
}

/** Leaves out those that are gone. Undefined until all are read. */
export function useRecipes(ids: readonly string[]): Recipe[] | undefined {
  const store = useStore();
  return useQueries({
    queries: ids.map((id) => storeQuery(store, recipeRead(id))),
    combine: (reads) =>
      reads.some((read) => read.isPending) ? undefined : reads.flatMap((read) => read.data ?? []),
  });
}

export function useRecipeCategories(): RecipeCategory[] | undefined {
  return useStoreQuery(['recipes', 'categories'], listRecipeCategories).data;
}

interface RecipeList {
  /** Undefined until the first page is read. While a new filter loads, the old result stays. */
  recipes: RecipeSummary[] | undefined;
  /** Whether `recipes` is the answer to this filter. */
  current: boolean;
  loadMore: () => void;
}

function allPages({ pages }: { pages: RecipeSummary[][] }): RecipeSummary[] {
  return pages.flat();
}

type ListQuery = UseInfiniteQueryOptions<
  RecipeSummary[],
  Error,
  RecipeSummary[],
  QueryKey,
  typeof FIRST_PAGE
>;

export function recipeListQuery(store: Store, filter: RecipeFilter): ListQuery {
  return {
    queryKey: ['recipes', 'list', filter],
    queryFn: ({ pageParam }) => listRecipes(store, filter, pageParam),
    initialPageParam: FIRST_PAGE,
    getNextPageParam: (page, _pages, { offset, limit }) =>
      page.length < limit ? null : { offset: offset + limit, limit: LATER_PAGE_SIZE },
  };
}

export function useRecipeList(filter: RecipeFilter): RecipeList {
  const store = useStore();
  const { data, isPlaceholderData, fetchNextPage } = useInfiniteQuery({
    ...recipeListQuery(store, filter),
    select: allPages,
    placeholderData: keepPreviousData,
    // Every keystroke of a search is a query of its own.
    gcTime: 10_000,
    throwOnError: true,
  });
  return {
    recipes: data,
    current: !isPlaceholderData,
    loadMore: () => void fetchNextPage({ cancelRefetch: false }),
  };
}

import Search from 'lucide-react-native/icons/search';
import { use, type ReactElement } from 'react';

import type { SearchResult } from '@/domain/search/provider';
import type { SearchSource } from '@/domain/search/source';
import { countOf } from '@/domain/text/countOf';
import { CARD_MARGIN, useCardGrid } from '@/features/recipes/list/cardGrid';
import { useChangeSettings } from '@/features/settings/useSettings';
import { Box, Button, EmptyState, Row, Text, useDrawLimit } from '@/ui';

import { ResultCard } from './ResultCard';
import { SearchSources } from './sources';

interface Props {
  results: SearchResult[];
  source: SearchSource;
  query: string;
}

function NothingFound({ source, query }: Omit<Props, 'results'>): ReactElement {
  const change = useChangeSettings();
  const other = use(SearchSources).find((one) => one !== source && one.kind === 'service');
  return (
    <Box role="status">
      <EmptyState
        icon={Search}
        title={`Nothing found for “${query}”`}
        message="Try fewer words, or switch between Dish and Ingredient."
      >
        {other && (
          <Button
            label={`Search ${other.label}`}
            onPress={() => change({ searchProvider: other.id })}
          />
        )}
      </EmptyState>
    </Box>
  );
}

export function Results({ results, source, query }: Props): ReactElement {
  const { columns } = useCardGrid();
  const limit = useDrawLimit(4);
  if (results.length === 0) return <NothingFound source={source} query={query} />;
  return (
    <>
      {query !== '' && (
        <Text variant="label" role="status">
          {countOf(results.length, 'result')}
        </Text>
      )}
      <Row wrap gap="none" align="flex-start" style={{ marginHorizontal: -CARD_MARGIN }}>
        {results.slice(0, limit).map((result) => (
          <Box key={result.sourceUrl} style={{ width: `${Math.floor(10_000 / columns) / 100}%` }}>
            <ResultCard result={result} imageHeaders={source.imageHeaders} />
          </Box>
        ))}
      </Row>
    </>
  );
}

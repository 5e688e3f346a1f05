import ArrowRight from 'lucide-react-native/icons/arrow-right';
import Search from 'lucide-react-native/icons/search';
import { useState, type ReactElement } from 'react';
import { Keyboard, StyleSheet } from 'react-native';

import { webAddress } from '@/domain/import/address';
import { SEARCH_LIMITS, type SearchMode } from '@/domain/search/provider';
import type { SearchSource } from '@/domain/search/source';
import { useSettings } from '@/features/settings/useSettings';
import { useOnline } from '@/platform/network/useOnline';
import { Box, Column, EmptyState, IconButton, Progress, Row, SearchField, Segmented } from '@/ui';

import { FailureBanner, NoEndpointBanner, OfflineBanner } from './banners';
import { Results } from './Results';
import { SourceChoice } from './SourceChoice';
import { useSearch } from './useSearch';

const MODES = [
  { value: 'dish', label: 'Dish' },
  { value: 'ingredient', label: 'Ingredient' },
] as const;

const PROMPTS: Record<SearchMode, { example: string; title: string; message: string }> = {
  dish: {
    example: 'Lentil soup',
    title: 'What would you like to cook?',
    message: 'Type the name of a dish, and search.',
  },
  ingredient: {
    example: 'Chickpeas, spinach',
    title: 'What do you have in?',
    message: 'Type one ingredient or a few, and search.',
  },
};

export function SourceSearch({ source }: { source: SearchSource }): ReactElement {
  const online = useOnline();
  const endpoint = webAddress(useSettings().searchEndpoint) ?? '';
  const [text, setText] = useState('');
  const [submitted, setSubmitted] = useState('');
  const [mode, setMode] = useState<SearchMode>('dish');

  const typed = text.trim();
  // Another source or mode is asked at once for what is in the field.
  const scope = `${source.id} ${mode}`;
  const [lastScope, setLastScope] = useState(scope);
  if (scope !== lastScope) {
    setLastScope(scope);
    setSubmitted(typed);
  }

  const bundled = source.kind === 'bundled';
  const lacksEndpoint = source.kind === 'endpoint' && !endpoint;
  const usable = online && !lacksEndpoint;
  const query = bundled ? typed : submitted;
  const asked = bundled || (usable && query !== '');
  const { results, searching, failure, retry } = useSearch(
    { source, endpoint, query, mode },
    asked,
  );
  const { example, ...prompt } = PROMPTS[mode];

  function type(next: string): void {
    setText(next);
    if (next === '') setSubmitted('');
  }

  function submit(): void {
    Keyboard.dismiss();
    if (asked && typed === query) retry();
    setSubmitted(typed);
  }

  return (
    <Column style={styles.page}>
      {!online && <OfflineBanner canSave={bundled && !!results?.length} />}
      <Row wrap>
        <Row style={styles.query}>
          <SearchField
            label={`Search by ${mode}`}
            placeholder={example}
            value={text}
            onChangeText={type}
            onSubmitEditing={submit}
            maxLength={SEARCH_LIMITS.queryLength}
            readOnly={!usable}
            aria-disabled={!usable}
            style={[styles.field, !usable && styles.disabled]}
          />
          <IconButton
            kind="primary"
            icon={ArrowRight}
            label="Search"
            disabled={!usable}
            onPress={submit}
          />
        </Row>
        <Box style={styles.mode}>
          <Segmented label="Search by" options={MODES} value={mode} onChange={setMode} />
        </Box>
      </Row>
      <SourceChoice />
      {lacksEndpoint && <NoEndpointBanner />}
      {usable && failure && <FailureBanner failure={failure} source={source} onRetry={retry} />}
      {usable && !asked && <EmptyState icon={Search} {...prompt} />}
      {searching && !bundled && <Progress label="Searching…" onCancel={() => setSubmitted('')} />}
      {searching && bundled && !results && <Progress label="Loading…" />}
      {results && <Results results={results} source={source} query={query} />}
    </Column>
  );
}

const styles = StyleSheet.create({
  page: { flexGrow: 1 },
  query: { flexGrow: 4, flexShrink: 1, flexBasis: 360 },
  mode: { flexGrow: 1, flexShrink: 1, flexBasis: 220 },
  field: { flex: 1 },
  disabled: { opacity: 0.4 },
});

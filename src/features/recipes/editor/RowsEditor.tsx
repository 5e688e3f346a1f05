import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactElement } from 'react';

import {
  isHeading,
  moveRow,
  nextKey,
  typeInRow,
  type FormRow,
  type RowKind,
} from '@/domain/recipe/formRows';
import type { FormErrors } from '@/domain/recipe/validateForm';
import { Button, ErrorText, Row, Section, Text, toast, useDrawLimit } from '@/ui';

import { RowEditor, type RowActions } from './RowEditor';
import type { ChangeForm } from './useKeptForm';

interface Props {
  kind: RowKind;
  rows: FormRow[];
  errors: FormErrors;
  onChange: ChangeForm;
}

const WORDS = {
  ingredients: { title: 'Ingredients', row: 'Ingredient', example: '200 g red lentils' },
  steps: { title: 'Steps', row: 'Step', example: 'Simmer for 25 minutes' },
};

/** "Step 3", or "Step heading 1": headings and lines are counted apart. */
function nameRows(rows: FormRow[], kind: RowKind): string[] {
  const counts = { headings: 0, lines: 0 };
  return rows.map((row) =>
    isHeading(row, kind)
      ? `${WORDS[kind].row} heading ${++counts.headings}`
      : `${WORDS[kind].row} ${++counts.lines}`,
  );
}

export function RowsEditor({ kind, rows, errors, onChange }: Props): ReactElement {
  const words = WORDS[kind];
  const names = nameRows(rows, kind);
  const limit = useDrawLimit(kind === 'ingredients' ? 4 : Infinity);
  const [activeKey, setActiveKey] = useState<number>();
  const update = (next: (rows: FormRow[]) => FormRow[]): void =>
    onChange((form) => ({ [kind]: next(form[kind]) }));

  const actions: RowActions = {
    activate: setActiveKey,
    type: (key, text) =>
      update((rows) => {
        const typed = typeInRow(rows, key, text, kind);
        setActiveKey(typed.focusKey);
        return typed.rows;
      }),
    set: (key, changes) =>
      update((rows) => rows.map((row) => (row.key === key ? { ...row, ...changes } : row))),
    move: (key, by) => update((rows) => moveRow(rows, key, by)),
    remove: (row) =>
      update((rows) => {
        const index = rows.findIndex(({ key }) => key === row.key);
        const putBack = (): void =>
          update((now) => [
            ...now.slice(0, index),
            { ...row, key: nextKey(now) },
            ...now.slice(index),
          ]);
        if (row.text) toast('Line removed', { label: 'Undo', onPress: putBack });
        setActiveKey(undefined);
        return rows.filter(({ key }) => key !== row.key);
      }),
  };

  const add = (heading?: true): void =>
    update((rows) => {
      const key = nextKey(rows);
      setActiveKey(key);
      // An empty last row gives way to the new one.
      return [...(rows.at(-1)?.text === '' ? rows.slice(0, -1) : rows), { key, text: '', heading }];
    });

  return (
    <Section title={words.title} gap="sm">
      <Text variant="caption" tone="muted">
        One to a line. You can paste several at once.
      </Text>
      {rows.slice(0, limit).map((row, index) => (
        <RowEditor
          key={row.key}
          kind={kind}
          row={row}
          name={names[index] ?? words.row}
          placeholder={index === 0 ? words.example : undefined}
          active={row.key === activeKey}
          first={index === 0}
          last={index === rows.length - 1}
          path={`${kind}[${index}]`}
          errors={errors}
          actions={actions}
        />
      ))}
      {!!errors[kind] && <ErrorText>{errors[kind]}</ErrorText>}
      <Row wrap>
        <Button
          kind="quiet"
          icon={Plus}
          label={`Add ${words.row.toLowerCase()}`}
          onPress={() => add()}
        />
        <Button
          kind="quiet"
          icon={Plus}
          label="Heading"
          spokenLabel={`Add a heading to the ${kind}`}
          onPress={() => add(true)}
        />
      </Row>
    </Section>
  );
}

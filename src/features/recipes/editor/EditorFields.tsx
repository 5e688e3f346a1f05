import type { ComponentProps, ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { RecipeForm } from '@/domain/recipe/form';
import type { FormErrors } from '@/domain/recipe/validateForm';
import { fold } from '@/domain/text/words';
import {
  BelowTheFold,
  Chip,
  ChipRow,
  Column,
  Pair,
  Row,
  Section,
  TextField,
  useLayout,
} from '@/ui';

import { useRecipeCategories } from '../queries';
import { PhotoField } from './PhotoField';
import { RowsEditor } from './RowsEditor';
import type { ChangeForm } from './useKeptForm';

interface Props {
  form: RecipeForm;
  errors: FormErrors;
  onChange: ChangeForm;
  onAddingPhoto: (done: Promise<unknown>) => unknown;
  /** Keeps to one column on a wide screen too. */
  narrow: boolean;
}

type TextKey = Exclude<keyof RecipeForm, 'photoUri' | 'ingredients' | 'steps'>;

interface FieldProps extends Omit<ComponentProps<typeof TextField>, 'onChange'> {
  name: TextKey;
  onChange: ChangeForm;
}

const MOST_SUGGESTIONS = 8;
const SERVINGS_WIDTH = 64;
const TIME_WIDTH = 104;

function Field({ name, onChange, ...field }: FieldProps): ReactElement {
  return <TextField {...field} onChangeText={(text) => onChange(() => ({ [name]: text }))} />;
}

function CategorySuggestions({
  typed,
  onChange,
}: {
  typed: string;
  onChange: ChangeForm;
}): ReactElement {
  const suggestions = (useRecipeCategories() ?? [])
    .filter(({ name }) => name !== typed && fold(name).includes(fold(typed.trim())))
    .sort((one, other) => other.recipeCount - one.recipeCount)
    .slice(0, MOST_SUGGESTIONS);
  return (
    <ChipRow label="Your categories">
      {suggestions.map(({ id, name }) => (
        <Chip key={id} label={name} onPress={() => onChange(() => ({ category: name }))} />
      ))}
    </ChipRow>
  );
}

export function EditorFields({
  form,
  errors,
  onChange,
  onAddingPhoto,
  narrow,
}: Props): ReactElement {
  const { wide, fontScale } = useLayout();
  const servings = [styles.number, { flexBasis: SERVINGS_WIDTH * fontScale }];
  const time = [styles.number, { flexBasis: TIME_WIDTH * fontScale }];
  const field = (name: TextKey): Omit<FieldProps, 'label'> => ({
    name,
    onChange,
    value: form[name],
    error: errors[name],
  });

  return (
    <>
      <Pair stacked={narrow}>
        <Column gap="lg">
          <TextField
            label="Title"
            variant="heading"
            value={form.title}
            error={errors.title}
            // A long title wraps, but is still one line of text.
            multiline
            submitBehavior="blurAndSubmit"
            enterKeyHint="done"
            onChangeText={(text) => onChange(() => ({ title: text.replaceAll('\n', ' ') }))}
          />
          <Row wrap align="flex-start">
            <Field {...field('servings')} label="Servings" inputMode="numeric" style={servings} />
            <Field
              {...field('prepMin')}
              label="Prep time"
              suffix="min"
              inputMode="numeric"
              style={time}
            />
            <Field
              {...field('cookMin')}
              label="Cook time"
              suffix="min"
              inputMode="numeric"
              style={time}
            />
          </Row>
          <Column gap="xs">
            <Field {...field('category')} label="Category" placeholder="Soups, Baking…" />
            <CategorySuggestions typed={form.category} onChange={onChange} />
          </Column>
        </Column>
        <PhotoField
          title={form.title}
          roomy={wide && !narrow}
          photoUri={form.photoUri}
          onChange={(photoUri) => onChange(() => ({ photoUri }))}
          onAdding={onAddingPhoto}
        />
      </Pair>
      <Pair stacked={narrow}>
        <RowsEditor
          kind="ingredients"
          rows={form.ingredients}
          errors={errors}
          onChange={onChange}
        />
        <BelowTheFold>
          <RowsEditor kind="steps" rows={form.steps} errors={errors} onChange={onChange} />
        </BelowTheFold>
      </Pair>
      <BelowTheFold>
        <Section title="Notes and source">
          <Pair stacked={narrow}>
            <Field {...field('notes')} label="Notes" multiline minHeight={110} />
            <Column gap="lg">
              <Field
                {...field('tags')}
                label="Tags"
                placeholder="quick, vegan"
                hint="With commas between. Search finds them."
                autoCapitalize="none"
              />
              <Field {...field('sourceName')} label="Source" placeholder="A book or a person" />
              <Field
                {...field('sourceUrl')}
                label="Link"
                inputMode="url"
                autoCapitalize="none"
                autoCorrect={false}
              />
            </Column>
          </Pair>
        </Section>
      </BelowTheFold>
    </>
  );
}

const styles = StyleSheet.create({ number: { flexGrow: 1 } });

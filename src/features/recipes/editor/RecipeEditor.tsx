import { router } from 'expo-router';
import { useRef, useState, type ReactElement } from 'react';

import { discardEdit, finishEdit } from '@/data/recipes/edits';
import { countDoubts, recipeFromForm, type RecipeForm } from '@/domain/recipe/form';
import type { RecipeInput } from '@/domain/recipe/types';
import { validateForm, type FormErrors } from '@/domain/recipe/validateForm';
import { countOf } from '@/domain/text/countOf';
import { usePreload, useWrite } from '@/features/storage';
import {
  Banner,
  Button,
  ConfirmSheet,
  goBack,
  Screen,
  toastFailure,
  type ScrollHandle,
} from '@/ui';

import { RECIPE_TOPICS, recipeRead } from '../queries';
import { EditorFields } from './EditorFields';
import type { EditorStart } from './editorStart';
import { ScanPanel } from './ScanPanel';
import { useKeptForm } from './useKeptForm';
import { useScans } from './useOpenDraft';

const NO_ERRORS: FormErrors = {};

export function RecipeEditor({
  edit,
  saved,
  start,
  resumed,
  favourite,
}: EditorStart): ReactElement {
  const { form, change, failure, end } = useKeptForm(edit, start, saved);
  const preload = usePreload();
  const finish = useWrite(async (store, recipe: RecipeInput) => {
    const id = await finishEdit(store, edit, recipe);
    await preload(recipeRead(id));
    return id;
  }, RECIPE_TOPICS);
  const discard = useWrite(discardEdit, ['edits']);
  const scans = useScans((state) => (state.editId === edit.id ? state.scans : undefined));
  const scroller = useRef<ScrollHandle>(null);
  const addingPhoto = useRef<Promise<unknown>>(undefined);
  const [tried, setTried] = useState(false);
  const [asking, setAsking] = useState<'discard' | 'doubts'>();

  const errors = tried ? validateForm(form) : NO_ERRORS;
  const doubts = countDoubts(form);

  /** Whether the form can be saved. If not, the cook is shown what is wrong. */
  function passes(typed: RecipeForm): boolean {
    const found = validateForm(typed);
    const count = Object.keys(found).length;
    if (count === 0) return true;
    setTried(true);
    if (found.title) scroller.current?.scrollTo({ y: 0 });
    // Any other field may be far out of sight.
    else toastFailure(`Not saved yet: ${countOf(count, 'field needs', 'fields need')} a look.`);
    return false;
  }

  async function save(): Promise<void> {
    await addingPhoto.current;
    const done = await end(async (latest) =>
      latest === form || passes(latest) ? finish(recipeFromForm(latest, favourite)) : { ok: false },
    );
    if (!done.ok) return;
    if (edit.recipeId) router.dismissTo(`/recipe/${done.value}`);
    else router.replace(`/recipe/${done.value}`);
  }

  function check(): Promise<void> | void {
    if (passes(form)) return doubts > 0 ? setAsking('doubts') : save();
  }

  return (
    <Screen
      title={edit.recipeId ? 'Edit recipe' : 'New recipe'}
      back={edit.recipeId ? `/recipe/${edit.recipeId}` : '/'}
      width="wide"
      scrollRef={scroller}
      aside={scans && <ScanPanel scans={scans} />}
      footer={
        <>
          {form !== saved && <Button label="Discard" onPress={() => setAsking('discard')} />}
          <Button kind="primary" label="Save" grow onPress={check} />
        </>
      }
    >
      {resumed && <Banner message="These are your unsaved changes from last time." />}
      {failure !== null && (
        <Banner kind="error" title="What you type is not being kept" message={failure} />
      )}
      <EditorFields
        form={form}
        errors={errors}
        onChange={change}
        onAddingPhoto={(done) => (addingPhoto.current = done)}
        narrow={!!scans}
      />
      <ConfirmSheet
        title={edit.recipeId ? 'Discard your changes?' : 'Discard this recipe?'}
        message={
          edit.recipeId ? 'The recipe stays as it was last saved.' : 'It has not been saved.'
        }
        confirmLabel="Discard"
        open={asking === 'discard'}
        onClose={() => setAsking(undefined)}
        onConfirm={async () => (await end(() => discard(edit.id))).ok && goBack('/')}
      />
      <ConfirmSheet
        title={`${countOf(doubts, 'line')} not checked`}
        message="The marked amounts may have been misread. Compare them with the photo before you cook."
        confirmLabel="Save anyway"
        open={asking === 'doubts'}
        onClose={() => setAsking(undefined)}
        onConfirm={save}
      />
    </Screen>
  );
}

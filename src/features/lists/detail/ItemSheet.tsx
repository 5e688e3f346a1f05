import Trash from 'lucide-react-native/icons/trash';
import { useRef, useState, type ReactElement } from 'react';

import type { SavedChange } from '@/data/lists/itemRows';
import { deleteItem, saveItem, type ItemForm } from '@/data/lists/items';
import { foodKey } from '@/domain/lists/foodKey';
import { LIST_LIMITS } from '@/domain/lists/limits';
import { quantityText } from '@/domain/lists/quantities';
import type { ItemPart } from '@/domain/lists/types';
import { useWrite } from '@/features/storage';
import { Button, Chip, ChipRow, Column, Row, Sheet, SwitchRow, Text, TextField } from '@/ui';

import { LISTS, useLikelyCategory, useShoppingCategories, useStaples } from '../queries';
import { useOfferUndo } from '../useOfferUndo';

type Part = Pick<ItemPart, 'quantity' | 'recipe'>;

interface Props {
  listId: string;
  /** Without an id, it is yet to be added. */
  item: { id?: string; name: string; parts: Part[] };
  onSaved?: (change: SavedChange) => void;
  onClose: () => void;
}

function Sources({ parts }: { parts: Part[] }): ReactElement | null {
  const fromRecipes = parts.filter((part) => part.recipe);
  if (fromRecipes.length === 0) return null;
  return (
    <Column gap="xs">
      <Text variant="label" tone="muted">
        For
      </Text>
      {fromRecipes.map(({ recipe, quantity }, index) => (
        <Row key={index} align="baseline" gap="lg">
          <Text grow>{recipe?.title}</Text>
          <Text bold>{quantity}</Text>
        </Row>
      ))}
    </Column>
  );
}

export function ItemSheet({ listId, item, onSaved, onClose }: Props): ReactElement {
  const write = useWrite(saveItem, LISTS);
  const erase = useWrite(deleteItem, LISTS);
  const offerUndo = useOfferUndo();
  const initial = { name: item.name, quantity: quantityText(item.parts) };
  const [form, setForm] = useState<ItemForm>(initial);
  const [tried, setTried] = useState(false);
  const saving = useRef(false);

  const name = form.name.trim();
  const categories = useShoppingCategories();
  const likelyCategory = useLikelyCategory(name);
  const isStaple = useStaples()?.some((staple) => staple.key === foodKey(name)) ?? false;
  const isChanged = JSON.stringify(form) !== JSON.stringify(initial);

  function change(changes: Partial<ItemForm>): void {
    setForm({ ...form, ...changes });
  }

  async function save(): Promise<void> {
    setTried(true);
    if (!name || saving.current) return;
    saving.current = true;
    const saved = await write(listId, item.id ?? null, {
      ...form,
      name,
      quantity: form.quantity.trim(),
    });
    saving.current = saved.ok;
    if (!saved.ok) return;
    onSaved?.(saved.value);
    onClose();
  }

  async function remove(id: string): Promise<void> {
    const deleted = await erase(listId, id);
    if (deleted.ok) onClose();
    offerUndo(`Deleted ${item.name}`, deleted);
  }

  const { id } = item;
  const field = { maxLength: LIST_LIMITS.itemLength, onSubmitEditing: () => void save() };
  const footer = (
    <>
      {id !== undefined && <Button label="Delete" icon={Trash} onPress={() => remove(id)} />}
      <Button label="Save" kind="primary" grow onPress={save} />
    </>
  );
  return (
    <Sheet
      open
      title={id ? 'Edit item' : 'New item'}
      footer={footer}
      unsaved={isChanged}
      onClose={onClose}
    >
      <TextField
        {...field}
        label="Name"
        value={form.name}
        error={tried && !name ? 'Type what to buy.' : null}
        autoCapitalize="none"
        autoFocus={item.name === ''}
        onChangeText={(text) => change({ name: text })}
      />
      <TextField
        {...field}
        label="Quantity"
        placeholder="2, 500 g or a few"
        value={form.quantity}
        autoCapitalize="none"
        onChangeText={(quantity) => change({ quantity })}
      />
      <Column gap="xs">
        <Text variant="label" tone="muted">
          Category
        </Text>
        <ChipRow label="Category">
          {categories?.map((category) => (
            <Chip
              key={category.id}
              label={category.name}
              selected={category.id === (form.categoryId ?? likelyCategory?.id)}
              onPress={() => change({ categoryId: category.id })}
            />
          ))}
        </ChipRow>
      </Column>
      <SwitchRow
        label="Staple"
        detail="Starts unticked when the meal plan is sent to a list"
        value={form.staple ?? isStaple}
        onChange={(staple) => change({ staple })}
      />
      <Sources parts={item.parts} />
    </Sheet>
  );
}

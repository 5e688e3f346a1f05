import ExternalLink from 'lucide-react-native/icons/external-link';
import Pencil from 'lucide-react-native/icons/pencil';
import { memo, type ReactElement } from 'react';

import { recipeTitles } from '@/domain/lists/items';
import { itemSearchUrl } from '@/domain/lists/stores';
import type { ListItem } from '@/domain/lists/types';
import { IconButton, makeStyles, openAddress, Row } from '@/ui';

import { FoodCheckbox } from '../FoodCheckbox';
import { useCheckItem } from './useList';

interface Props {
  listId: string;
  item: ListItem;
  /** The preferred store's search, where it has one. */
  searchAddress: string | null;
  onEdit: (item: ListItem) => void;
}

export const ItemRow = memo(function ItemRow({
  listId,
  item,
  searchAddress,
  onEdit,
}: Props): ReactElement {
  const styles = useStyles();
  const check = useCheckItem(listId, item.id);
  return (
    <Row gap="none" style={styles.row}>
      <FoodCheckbox
        name={item.name}
        parts={item.parts}
        details={recipeTitles(item.parts)}
        checked={item.checked}
        done={item.checked}
        onChange={check}
      />
      {searchAddress !== null && (
        <IconButton
          icon={ExternalLink}
          tone="muted"
          label={`Search the store for ${item.name}`}
          onPress={() => openAddress(itemSearchUrl(searchAddress, item.name))}
        />
      )}
      <IconButton
        icon={Pencil}
        tone="muted"
        label={`Edit ${item.name}`}
        onPress={() => onEdit(item)}
      />
    </Row>
  );
});

const useStyles = makeStyles((colors) => ({
  row: { borderBottomWidth: 1, borderColor: colors.rule },
}));

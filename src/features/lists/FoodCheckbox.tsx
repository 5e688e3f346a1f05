import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { quantityText, totalText } from '@/domain/lists/quantities';
import type { ItemPart } from '@/domain/lists/types';
import { capitalise } from '@/domain/text/capitalise';
import { useSettings } from '@/features/settings/useSettings';
import { Checkbox, Row, Text, useLayout } from '@/ui';

/** In characters. A longer sum stands beneath its name, and a longer name wraps beside its amount. */
const HALF_A_LINE = 16;
const LONG_NAME_PX = 130;

/** Keeps each number on one line with its unit. */
function unbroken(amounts: string): string {
  return amounts.replace(/([\p{N}=]) (?!\+)/gu, '$1\u00a0');
}

interface Props {
  name: string;
  parts: readonly Pick<ItemPart, 'quantity'>[];
  /** Shown beneath, such as the recipes that the food is for. */
  details: readonly string[];
  checked: boolean;
  /** Strikes the name through. The row keeps its size, so that nothing under it moves. */
  done?: boolean;
  onChange: (checked: boolean) => unknown;
}

/** A food to tick, with its quantities. Their totals line up down the right. */
export function FoodCheckbox({ name, parts, details, done, ...box }: Props): ReactElement {
  const { units } = useSettings();
  const [quantity, total] = [quantityText(parts), totalText(parts, { name, units })];
  const { fontScale } = useLayout();
  const isLongSum = total !== null && quantity.length > HALF_A_LINE;
  const detail = details.join(' · ');
  const tone = done ? 'muted' : 'ink';
  const label = [name, quantity, total && `${total} in all`, detail].filter(Boolean).join(', ');
  return (
    <Checkbox {...box} label={label} style={styles.box}>
      <Row wrap align="baseline" style={styles.line}>
        <Text
          variant="reading"
          tone={tone}
          style={[
            styles.name,
            name.length > HALF_A_LINE && { flexBasis: LONG_NAME_PX * fontScale },
            done && styles.struck,
          ]}
        >
          {capitalise(name)}
        </Text>
        {quantity !== '' && (
          <Text tone={tone} style={styles.amounts}>
            {!isLongSum && (
              <Text tone={total ? 'muted' : tone} bold={!total}>
                {unbroken(quantity)}
              </Text>
            )}
            {total !== null && <Text bold>{unbroken(isLongSum ? total : ` = ${total}`)}</Text>}
          </Text>
        )}
      </Row>
      {isLongSum && (
        <Text variant="caption" tone="muted">
          {unbroken(quantity)}
        </Text>
      )}
      {detail !== '' && (
        <Text variant="caption" tone="muted" numberOfLines={Math.min(2, details.length)}>
          {detail}
        </Text>
      )}
    </Checkbox>
  );
}

const styles = StyleSheet.create({
  box: { flex: 1, minHeight: 54 },
  line: { rowGap: 0 },
  name: { flexGrow: 1, flexShrink: 1 },
  amounts: { marginLeft: 'auto', flexShrink: 1, textAlign: 'right' },
  struck: { textDecorationLine: 'line-through' },
});

import Equal from 'lucide-react-native/icons/equal';
import EqualApproximately from 'lucide-react-native/icons/equal-approximately';
import { useState, type ReactElement } from 'react';
import { create } from 'zustand';

import { convert } from '@/domain/converter/convert';
import { UNITS, type ConverterKind, type ConverterUnit } from '@/domain/converter/units';
import { toCelsius } from '@/domain/quantity';
import { CUP_WEIGHTS } from '@/domain/quantity/cupWeights';
import { deviceLocale } from '@/platform/locale';
import { Column, Icon, Pair, Screen, Segmented } from '@/ui';

import { FoodChoice } from './FoodChoice';
import { FractionKeys } from './FractionKeys';
import { NumberField } from './NumberField';
import { OvenDial } from './OvenDial';
import { UnitChoice } from './UnitChoice';

type Side = 'first' | 'second';

/** Only the typed text is kept. The other field is worked out from it, so neither fights the cursor. */
interface Entry extends Record<Side, ConverterUnit> {
  typed: string;
  typedIn: Side;
}

const KINDS = [
  { value: 'temperature', label: 'Temperature' },
  { value: 'weight', label: 'Weight' },
  { value: 'volume', label: 'Volume' },
] as const;

const EMPTY = { typed: '', typedIn: 'first' } as const;

const FIRST_ENTRIES: Record<ConverterKind, Entry> = {
  temperature: { ...EMPTY, first: UNITS.fahrenheit, second: UNITS.celsius },
  weight: { ...EMPTY, first: UNITS.oz, second: UNITS.g },
  volume: { ...EMPTY, first: UNITS.cup, second: UNITS.ml },
};

const COMMON_UNITS = {
  weight: { first: [UNITS.oz, UNITS.lb], second: [UNITS.g, UNITS.kg] },
  volume: { first: [UNITS.cup, UNITS.tbsp, UNITS.tsp], second: [UNITS.ml, UNITS.l, UNITS.g] },
};

interface Figures {
  kind: ConverterKind;
  entries: typeof FIRST_ENTRIES;
  food: (typeof CUP_WEIGHTS)[number];
}

/** Kept until the app closes, since a cook goes back and forth between a recipe and its figures. */
const useConverter = create<Figures>(() => ({
  kind: 'temperature',
  entries: FIRST_ENTRIES,
  food: CUP_WEIGHTS[0],
}));
const keep = useConverter.setState;

const writesDecimalComma = (): boolean => (1.5).toLocaleString(deviceLocale().tag).includes(',');

export function ConverterScreen(): ReactElement {
  const { kind, entries, food } = useConverter();
  const [commaIsDecimal] = useState(writesDecimalComma);

  const entry = entries[kind];
  const change = (changes: Partial<Entry>): void =>
    keep({ entries: { ...entries, [kind]: { ...entry, ...changes } } });
  const [from, to] =
    entry.typedIn === 'first' ? [entry.first, entry.second] : [entry.second, entry.first];
  const { value, text, finer, error } = convert(entry.typed, {
    from,
    to,
    gramsPerCup: food.grams,
    commaIsDecimal,
  });
  const byIngredient = from.kind !== to.kind;

  function fieldAt(side: Side): ReactElement {
    const unit = entry[side];
    const content =
      side === entry.typedIn
        ? { value: entry.typed, error }
        : { value: text, hint: finer ?? undefined };
    return (
      <Column gap="xs">
        <NumberField
          {...content}
          label={unit.name}
          suffix={unit.symbol}
          variant="digits"
          selectTextOnFocus
          onChangeText={(typed) => change({ typed, typedIn: side })}
        />
        {kind !== 'temperature' && side === 'first' && (
          <FractionKeys
            typed={entry.typedIn === side ? entry.typed : ''}
            onChange={(typed) => change({ typed, typedIn: side })}
          />
        )}
        {kind !== 'temperature' && (
          <UnitChoice
            label={`The ${side} unit`}
            kind={kind}
            common={COMMON_UNITS[kind][side]}
            unit={unit}
            onChange={(chosen) => change({ [side]: chosen })}
          />
        )}
      </Column>
    );
  }

  return (
    <Screen title="Converter" back="/more">
      <Segmented
        label="What to convert"
        options={KINDS}
        value={kind}
        onChange={(chosen) => keep({ kind: chosen })}
      />
      <Pair stacked={kind !== 'temperature'}>
        <Column gap="sm">
          {fieldAt('first')}
          <Column align="center">
            <Icon glyph={byIngredient ? EqualApproximately : Equal} tone="muted" />
          </Column>
          {fieldAt('second')}
        </Column>
        {kind === 'temperature' ? (
          <OvenDial
            celsius={value !== null && to === UNITS.fahrenheit ? toCelsius(value) : value}
            onChoose={({ fahrenheit }) => change({ typed: String(fahrenheit), typedIn: 'first' })}
          />
        ) : (
          byIngredient && <FoodChoice food={food} onChange={(chosen) => keep({ food: chosen })} />
        )}
      </Pair>
    </Screen>
  );
}

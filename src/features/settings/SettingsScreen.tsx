import type { ReactElement } from 'react';

import { ShoppingSettings } from '@/features/lists/settings/ShoppingSettings';
import { SearchSettings } from '@/features/search/SearchSettings';
import { OvenSettings } from '@/features/serve-at/OvenSettings';
import { BelowTheFold, Screen, Section, Segmented, SwitchRow, Text } from '@/ui';

import { useChangeSettings, useSettings } from './useSettings';

const THEMES = [
  { value: 'light', label: 'Light' },
  { value: 'dark', label: 'Dark' },
  { value: 'system', label: 'System' },
] as const;

const UNITS = [
  { value: 'metric', label: 'Metric' },
  { value: 'imperial', label: 'Imperial' },
] as const;

export function SettingsScreen(): ReactElement {
  const settings = useSettings();
  const change = useChangeSettings();
  return (
    <Screen title="Settings" back="/more">
      <Section title="Screen">
        <Segmented
          label="Theme"
          options={THEMES}
          value={settings.theme}
          onChange={(theme) => change({ theme })}
        />
        <SwitchRow
          label="Keep screen on"
          detail="While a recipe, the meal plan or the timers are open"
          value={settings.keepAwake}
          onChange={() => change(({ keepAwake }) => ({ keepAwake: !keepAwake }))}
        />
      </Section>
      <Section title="Units">
        <Segmented
          label="Units"
          options={UNITS}
          value={settings.units}
          onChange={(units) => change({ units })}
        />
        <Text variant="caption" tone="muted">
          {settings.units === 'metric' ? 'Grams, millilitres and °C.' : 'Ounces, US cups and °F.'}{' '}
          Recipes are always kept as they were written.
        </Text>
      </Section>
      <Section title="Oven">
        <OvenSettings />
      </Section>
      <BelowTheFold>
        <ShoppingSettings />
        <SearchSettings />
      </BelowTheFold>
    </Screen>
  );
}

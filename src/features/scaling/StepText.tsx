import { memo, type ReactElement } from 'react';

import { showStep } from '@/domain/ingredient/showStep';
import type { RecipeView } from '@/domain/ingredient/view';
import { keepUnitsTogether } from '@/domain/quantity';
import { useSettings } from '@/features/settings/useSettings';
import { Text, type TextProps } from '@/ui';

interface Props extends TextProps {
  text: string;
  view: RecipeView;
}

const TONES = { temperature: 'muted', unscaled: 'caution' } as const;

export const StepText = memo(function StepText({ text, view, ...textProps }: Props): ReactElement {
  const { ovenKind } = useSettings();
  return (
    <Text variant="step" {...textProps}>
      {showStep(text, view, ovenKind).parts.map((part, index) =>
        part.kind === 'text' ? (
          part.text
        ) : (
          <Text key={index} tone={TONES[part.kind]}>
            {keepUnitsTogether(part.text)}
          </Text>
        ),
      )}
    </Text>
  );
});

import { Fragment, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { RecipeView } from '@/domain/ingredient/view';
import type { Recipe } from '@/domain/recipe/types';
import { stepTimers } from '@/domain/timers/stepTimers';
import { StepText } from '@/features/scaling/StepText';
import { StepTimers } from '@/features/timers/StepTimers';
import { Column, onWeb, Row, Section, Text, useDrawLimit, useLayout } from '@/ui';

import { GroupHeading } from './GroupHeading';

const NUMBER_WIDTH = 26;

export function Steps({ recipe, view }: { recipe: Recipe; view: RecipeView }): ReactElement {
  const { fontScale } = useLayout();
  const timers = stepTimers(recipe);
  const limit = useDrawLimit(0);
  return (
    <Section title="Steps" gap="lg" style={styles.steps}>
      {recipe.steps.slice(0, limit).map((step, index) => (
        <Fragment key={step.id}>
          <GroupHeading lines={recipe.steps} index={index} />
          <Row gap="md" align="flex-start">
            <Text variant="heading" tone="accent" style={{ minWidth: NUMBER_WIDTH * fontScale }}>
              {String(index + 1)}
            </Text>
            <Column gap="sm" grow>
              <StepText text={step.text} view={view} />
              <StepTimers inputs={timers[index]} />
            </Column>
          </Row>
        </Fragment>
      ))}
    </Section>
  );
}

const styles = StyleSheet.create({
  // A browser then lays them out only when they are near the screen. The margin is for focus rings.
  steps: onWeb({
    contentVisibility: 'auto',
    containIntrinsicHeight: 'auto 1000px',
    overflowClipMargin: '4px',
  }),
});

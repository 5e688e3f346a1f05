import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { MINUTE_MS } from '@/domain/basics/time';
import type { CookAnswer } from '@/domain/cook-time/cookTime';
import {
  assumptionsOf,
  factsOf,
  formatMinutes,
  leewayOf,
  type Fact,
} from '@/domain/cook-time/describe';
import { CUTS, type Cut } from '@/domain/cook-time/profiles';
import { safetyNote } from '@/domain/cook-time/safety';
import { formatWeight } from '@/domain/cook-time/weight';
import { keepUnitsTogether, otherSystem } from '@/domain/quantity';
import type { UnitSystem } from '@/domain/settings/types';
import { countOf } from '@/domain/text/countOf';
import { useSettings } from '@/features/settings/useSettings';
import { formatTimeOfDay } from '@/features/timers/formatTimeOfDay';
import { useMinute } from '@/features/timers/useClock';
import { Banner, Button, Card, Column, Row, Ruled, space, Text } from '@/ui';

interface Props {
  answer: CookAnswer;
  /** What the weight was typed in. */
  weightUnits: UnitSystem;
  onChooseCut: (cut: Cut) => void;
}

function FactRow({ label, value, detail }: Fact): ReactElement {
  return (
    <Row
      accessible
      role="group"
      aria-label={`${label}: ${value}, ${detail}`}
      wrap
      align="baseline"
      style={styles.fact}
    >
      <Text tone="muted">{label}</Text>
      <Text variant="strong" size={20} tabular style={styles.value}>
        {value}
      </Text>
      <Text variant="caption" tone="muted" style={styles.detail}>
        {keepUnitsTogether(detail)}
      </Text>
    </Row>
  );
}

function ReadyAt({ answer }: Pick<Props, 'answer'>): ReactElement {
  const readyAt = useMinute(60) + (answer.minutes + answer.restMin) * MINUTE_MS;
  const detail = answer.restMin > 0 ? 'If you start now, rest included' : 'If you start now';
  return <FactRow label="Ready at" value={formatTimeOfDay(readyAt)} detail={detail} />;
}

function WeightAdvice({ answer, weightUnits, onChooseCut }: Props): ReactElement | null {
  const { profile, fittingCuts, checkAfterMin, weightKg } = answer;
  if (!profile || !fittingCuts || !checkAfterMin) return null;
  const range = [profile.minKg, profile.maxKg]
    .map((kg) => formatWeight(kg, weightUnits))
    .join(' to ');
  return (
    <Banner
      kind="caution"
      title={`Start checking after ${keepUnitsTogether(formatMinutes(checkAfterMin))}`}
      message={`That is ${weightKg < profile.minKg ? 'light' : 'heavy'} for this cut, whose time holds from ${keepUnitsTogether(range)}.`}
    >
      {fittingCuts.length > 0 &&
        fittingCuts.map(({ cut }) => (
          <Button
            key={cut}
            kind="quiet"
            label={`Change to ${CUTS[cut].toLowerCase()}`}
            onPress={() => onChooseCut(cut)}
          />
        ))}
    </Banner>
  );
}

export function AnswerCard(props: Props): ReactElement {
  const { answer, weightUnits } = props;
  const settings = useSettings();
  const safety = safetyNote(answer, settings.units);
  const leeway = leewayOf(answer);
  const [typed, converted] = [weightUnits, otherSystem(weightUnits)].map((units) =>
    formatWeight(answer.weightKg, units),
  );

  return (
    <Card role="region" aria-label="Cooking time">
      <Column gap="none">
        <Text variant="heading" level={2}>
          {answer.name}
        </Text>
        <Text variant="digits" size={40} tone="accent" aria-live="polite">
          {keepUnitsTogether(formatMinutes(answer.minutes))}
        </Text>
        <Text tone="muted">
          {`${answer.profile?.rough ? 'Roughly ' : ''}${countOf(answer.minutes, 'minute')} for ${typed} (${converted})`}
        </Text>
        {leeway !== null && <Text tone="muted">{keepUnitsTogether(leeway)}</Text>}
      </Column>
      <WeightAdvice {...props} />
      <Ruled>
        {factsOf(answer, settings).map((fact) => (
          <FactRow key={fact.label} {...fact} />
        ))}
        <ReadyAt answer={answer} />
      </Ruled>
      <Banner
        kind={safety.caution ? 'caution' : 'note'}
        title="Food safety"
        message={keepUnitsTogether(safety.message)}
      />
      <Text variant="caption" tone="muted">
        {assumptionsOf(answer)}
      </Text>
    </Card>
  );
}

const styles = StyleSheet.create({
  fact: { rowGap: 0, paddingVertical: space.sm },
  value: { flexGrow: 1, flexShrink: 1, textAlign: 'right' },
  detail: { width: '100%', textAlign: 'right' },
});

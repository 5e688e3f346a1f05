import type { ReactElement } from 'react';

import {
  FAN_OFFSET_C,
  formatFraction,
  gasMark,
  OVEN_DIAL,
  type DialSetting,
} from '@/domain/quantity';
import { Box, makeStyles, radius, Section, TARGET, Text, Touchable, useLayout } from '@/ui';

interface Props {
  /** The setting nearest to this is marked. */
  celsius: number | null;
  onChoose: (setting: DialSetting) => void;
}

const HEADINGS = ['Gas', '°F', '°C', 'Fan °C'];

export function OvenDial({ celsius, onChoose }: Props): ReactElement {
  const styles = useStyles();
  const variant = useLayout().fontScale > 1.3 ? 'caption' : 'reading';
  const nearest = celsius === null ? null : gasMark(celsius);

  return (
    <Section title="Oven settings" gap="sm">
      <Text variant="caption" tone="muted">
        Dials use round numbers. Tap a gas mark to convert it.
      </Text>
      <Box role="radiogroup" aria-label="Oven settings">
        <Box aria-hidden style={styles.headings}>
          {HEADINGS.map((heading) => (
            <Text key={heading} variant="label" tone="muted" center grow>
              {heading}
            </Text>
          ))}
        </Box>
        {OVEN_DIAL.map((setting) => {
          const [gas, fan] = [formatFraction(setting.gas), setting.celsius - FAN_OFFSET_C];
          const marked = setting.gas === nearest;
          return (
            <Touchable
              key={gas}
              role="radio"
              aria-checked={marked}
              label={`Gas ${gas}, ${setting.fahrenheit} °F, ${setting.celsius} °C, ${fan} °C fan`}
              onPress={() => onChoose(setting)}
              style={[styles.row, marked && styles.marked]}
            >
              {[gas, setting.fahrenheit, setting.celsius, fan].map((cell) => (
                <Text
                  key={cell}
                  variant={variant}
                  tone={marked ? 'ground' : 'ink'}
                  bold={cell === gas}
                  tabular
                  center
                  grow
                >
                  {String(cell)}
                </Text>
              ))}
            </Touchable>
          );
        })}
      </Box>
    </Section>
  );
}

const useStyles = makeStyles((colors) => ({
  headings: { flexDirection: 'row', paddingVertical: 6 },
  row: {
    minHeight: TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    borderTopWidth: 1,
    borderColor: colors.rule,
  },
  marked: { borderRadius: radius.control, borderColor: colors.ink, backgroundColor: colors.ink },
}));

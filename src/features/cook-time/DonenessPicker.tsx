import type { ReactElement } from 'react';

import { BEEF_DONENESS, DONENESS_LEVELS, type Doneness } from '@/domain/cook-time/doneness';
import { formatTemperature } from '@/domain/quantity';
import { useSettings } from '@/features/settings/useSettings';
import { Box, makeStyles, radius, space, Text, Touchable, useLayout } from '@/ui';

import { BeefSlice } from './BeefSlice';

interface Props {
  value: Doneness;
  onChange: (level: Doneness) => void;
}

export function DonenessPicker({ value, onChange }: Props): ReactElement {
  const styles = useStyles();
  const { units } = useSettings();
  const columns = useLayout().fontScale > 1.3 ? 2 : 3;

  return (
    <Box role="radiogroup" aria-label="Doneness" style={styles.grid}>
      {DONENESS_LEVELS.map((level) => {
        const { label, coreC } = BEEF_DONENESS[level];
        const chosen = level === value;
        return (
          <Touchable
            key={level}
            role="radio"
            aria-checked={chosen}
            onPress={() => onChange(level)}
            style={[styles.level, { width: `${99.9 / columns}%` }, chosen && styles.chosen]}
          >
            <Box style={styles.picture}>
              <BeefSlice level={level} />
            </Box>
            <Text variant="label" tone={chosen ? 'ground' : 'ink'} center>
              {label}
            </Text>
            <Text variant="caption" tone={chosen ? 'ground' : 'muted'} center>
              {formatTemperature(coreC, units)}
            </Text>
          </Touchable>
        );
      })}
    </Box>
  );
}

const useStyles = makeStyles((colors) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  level: { alignItems: 'center', paddingVertical: space.sm, borderRadius: radius.control },
  chosen: { backgroundColor: colors.ink },
  picture: { width: 75, height: 60 },
}));

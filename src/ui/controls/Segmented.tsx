import type { ReactElement } from 'react';

import { Box } from '../elements';
import { Text } from '../Text';
import { makeStyles } from '../theme/theme';
import { radius, space, TARGET } from '../theme/tokens';
import { Touchable } from './Touchable';

interface Props<Value> {
  label: string;
  options: readonly { value: Value; label: string }[];
  value: Value;
  onChange: (value: Value) => unknown;
}

/** One choice among two to four. */
export function Segmented<Value extends string | number>(props: Props<Value>): ReactElement {
  const styles = useStyles();
  return (
    <Box role="radiogroup" aria-label={props.label} style={styles.track}>
      {props.options.map(({ value, label }) => {
        const chosen = value === props.value;
        return (
          <Touchable
            key={value}
            role="radio"
            aria-checked={chosen}
            onPress={() => void props.onChange(value)}
            style={[styles.segment, chosen && styles.chosen]}
          >
            <Text variant="label" size={15} tone={chosen ? 'ground' : 'ink'} center>
              {label}
            </Text>
          </Touchable>
        );
      })}
    </Box>
  );
}

const useStyles = makeStyles((colors) => ({
  track: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    borderRadius: radius.control,
    backgroundColor: colors.sunken,
  },
  segment: {
    flexGrow: 1,
    minHeight: TARGET,
    minWidth: TARGET,
    maxWidth: '100%',
    justifyContent: 'center',
    paddingHorizontal: space.sm,
    borderRadius: radius.control,
  },
  chosen: { backgroundColor: colors.ink },
}));

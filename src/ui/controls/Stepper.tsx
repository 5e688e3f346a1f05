import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';

import { Box } from '../elements';
import { Text } from '../Text';
import { makeStyles } from '../theme/theme';
import { radius } from '../theme/tokens';
import { IconButton } from './IconButton';

interface Props {
  /** What is counted, in lower case: "servings". */
  label: string;
  value: number;
  onChange: (value: number) => unknown;
  min?: number;
  max?: number;
  step?: number;
  /** Shown in place of the bare number. */
  text?: string;
}

export function Stepper(props: Props): ReactElement {
  const { label, value, onChange, min = 1, max = Infinity, step = 1, text } = props;
  const styles = useStyles();
  return (
    <Box role="group" aria-label={label} style={styles.stepper}>
      <IconButton
        icon={Minus}
        label={`Fewer ${label}`}
        disabled={value <= min}
        onPress={() => void onChange(Math.max(min, value - step))}
      />
      <Text variant="strong" tabular center aria-live="polite" style={styles.value}>
        {text ?? String(value)}
      </Text>
      <IconButton
        icon={Plus}
        label={`More ${label}`}
        disabled={value >= max}
        onPress={() => void onChange(Math.min(max, value + step))}
      />
    </Box>
  );
}

const useStyles = makeStyles((colors) => ({
  stepper: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: radius.control,
    backgroundColor: colors.sunken,
  },
  value: { minWidth: 28, flexGrow: 1, flexShrink: 1 },
}));

import type { ReactElement } from 'react';
import { ActivityIndicator } from 'react-native';

import { Button } from '../controls/Button';
import { Box } from '../elements';
import { Column, Row } from '../layout/boxes';
import { Text } from '../Text';
import { makeStyles, useColors } from '../theme/theme';
import { radius } from '../theme/tokens';

interface Props {
  label: string;
  /** From 0 to 1. Without it, a spinner shows. */
  fraction?: number;
  onCancel?: () => void;
}

export function Progress({ label, fraction, onCancel }: Props): ReactElement {
  const styles = useStyles();
  const colors = useColors();
  const percent = fraction === undefined ? null : Math.round(fraction * 100);
  return (
    <Column gap="sm">
      <Row gap="md">
        {percent === null && <ActivityIndicator aria-label={label} color={colors.accent} />}
        <Text grow tabular>
          {label}
        </Text>
        {onCancel && <Button kind="quiet" label="Cancel" onPress={onCancel} />}
      </Row>
      {percent !== null && (
        <Box
          role="progressbar"
          accessible
          aria-label={label}
          aria-valuemin={0}
          aria-valuemax={100}
          aria-valuenow={percent}
          style={styles.track}
        >
          <Box style={[styles.fill, { width: `${percent}%` }]} />
        </Box>
      )}
    </Column>
  );
}

const useStyles = makeStyles((colors) => ({
  track: { overflow: 'hidden', borderRadius: radius.pill, backgroundColor: colors.sunken },
  fill: { height: 8, borderRadius: radius.pill, backgroundColor: colors.accent },
}));

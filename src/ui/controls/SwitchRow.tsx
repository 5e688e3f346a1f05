import type { ReactElement } from 'react';

import { Box } from '../elements';
import { RowContent, rowStyle } from '../layout/ListRow';
import { makeStyles } from '../theme/theme';
import { radius } from '../theme/tokens';
import { Touchable } from './Touchable';

interface Props {
  label: string;
  detail?: string;
  value: boolean;
  onChange: (value: boolean) => unknown;
}

/** A switch whose whole row can be pressed. */
export function SwitchRow({ label, detail, value, onChange }: Props): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      role="switch"
      aria-checked={value}
      onPress={() => void onChange(!value)}
      style={rowStyle}
    >
      <RowContent title={label} detail={detail} />
      <Box style={[styles.track, value && styles.trackOn]}>
        <Box style={styles.thumb} />
      </Box>
    </Touchable>
  );
}

const useStyles = makeStyles((colors) => ({
  track: { width: 52, padding: 3, borderRadius: radius.pill, backgroundColor: colors.outline },
  trackOn: { alignItems: 'flex-end', backgroundColor: colors.accent },
  thumb: { width: 26, height: 26, borderRadius: radius.pill, backgroundColor: colors.surface },
}));

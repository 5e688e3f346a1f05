import type { ComponentRef, ReactElement, ReactNode, Ref } from 'react';
import { Platform, ScrollView } from 'react-native';

import { Box } from '../elements';
import { Icon, type Glyph } from '../Icon';
import { useLayout } from '../layout/useLayout';
import { Text } from '../Text';
import { makeStyles } from '../theme/theme';
import { radius, space, TARGET } from '../theme/tokens';
import { Touchable, type PressHandler } from './Touchable';

interface ChipProps {
  label: string;
  spokenLabel?: string;
  onPress: PressHandler;
  icon?: Glyph;
  /** Leave it out for a chip that acts rather than chooses. */
  selected?: boolean;
  /** It is on or off by itself, not one of a set. */
  toggle?: boolean;
  disabled?: boolean;
}

export function Chip({
  label,
  spokenLabel,
  icon,
  selected,
  toggle,
  ...rest
}: ChipProps): ReactElement {
  const styles = useStyles();
  const tone = selected ? 'ground' : 'ink';
  const choiceRole = toggle ? 'checkbox' : 'radio';
  return (
    <Touchable
      {...rest}
      role={selected === undefined ? 'button' : choiceRole}
      aria-checked={selected}
      label={spokenLabel}
      style={styles.target}
    >
      <Box style={[styles.chip, selected && styles.selected]}>
        {icon && <Icon glyph={icon} tone={tone} size={17} />}
        <Text variant="label" size={15} tone={tone} style={styles.label}>
          {label}
        </Text>
      </Box>
    </Touchable>
  );
}

interface ChipRowProps {
  label: string;
  /** One line that scrolls to the edges of the page, rather than lines that wrap. */
  scroll?: boolean;
  scrollRef?: Ref<ComponentRef<typeof ScrollView>>;
  children: ReactNode;
}

export function ChipRow({ label, scroll, scrollRef, children }: ChipRowProps): ReactElement {
  const styles = useStyles();
  const { gutter } = useLayout();
  const row = (
    <Box role="group" aria-label={label} style={[styles.row, !scroll && styles.wrap]}>
      {children}
    </Box>
  );
  if (!scroll) return row;
  return (
    <ScrollView
      ref={scrollRef}
      horizontal
      // A mouse cannot swipe, so it needs a bar to drag.
      showsHorizontalScrollIndicator={Platform.OS === 'web'}
      keyboardShouldPersistTaps="handled"
      style={[styles.scroller, { marginHorizontal: -gutter }]}
      contentContainerStyle={{ paddingHorizontal: gutter }}
    >
      {row}
    </ScrollView>
  );
}

const useStyles = makeStyles((colors) => ({
  target: { minHeight: TARGET, minWidth: TARGET, maxWidth: '100%', paddingVertical: space.xs },
  chip: {
    minHeight: 40,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: 14,
    paddingVertical: space.xs,
    borderRadius: radius.pill,
    backgroundColor: colors.sunken,
  },
  selected: { backgroundColor: colors.ink },
  label: { flexShrink: 1 },
  row: { flexDirection: 'row', alignItems: 'center', columnGap: space.sm },
  wrap: { flexWrap: 'wrap' },
  scroller: { flexGrow: 0, flexShrink: 0 },
}));

import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { Children, Fragment, isValidElement, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Touchable, type PressHandler } from '../controls/Touchable';
import { Box } from '../elements';
import { Icon, type Glyph } from '../Icon';
import { Text } from '../Text';
import { space, type Tone } from '../theme/tokens';
import type { TextVariant } from '../theme/typography';
import { Column, Divider, Row } from './boxes';

interface ContentProps {
  title: string;
  detail?: string | null;
  icon?: Glyph;
  /** A picture in place of the icon. */
  leading?: ReactNode;
  variant?: TextVariant;
  tone?: Tone;
}

export function RowContent(props: ContentProps): ReactElement {
  const { title, detail, icon, leading, variant = 'reading', tone } = props;
  return (
    <>
      {icon ? <Icon glyph={icon} tone={tone ?? 'muted'} /> : leading}
      <Column gap="none" grow>
        <Text variant={variant} tone={tone}>
          {title}
        </Text>
        {!!detail && (
          <Text variant="caption" tone="muted">
            {detail}
          </Text>
        )}
      </Column>
    </>
  );
}

interface ListRowProps extends ContentProps {
  onPress?: PressHandler;
  /** Shows that it leads to another screen. */
  chevron?: boolean;
  /** A value or a control of its own at the end of the row. */
  trailing?: ReactNode;
  disabled?: boolean;
}

export function ListRow({
  onPress,
  chevron,
  trailing,
  disabled,
  ...content
}: ListRowProps): ReactElement {
  const inside = (
    <>
      <RowContent {...content} />
      {chevron && <Icon glyph={ChevronRight} tone="muted" size={20} />}
    </>
  );
  const style = [rowStyle, styles.main];
  return (
    <Row>
      {onPress ? (
        <Touchable onPress={onPress} disabled={disabled} style={style}>
          {inside}
        </Touchable>
      ) : (
        <Box style={style}>{inside}</Box>
      )}
      {trailing}
    </Row>
  );
}

/** Its children with a hairline between each two. */
export function Ruled({ children }: { children: ReactNode }): ReactElement {
  return (
    <Box>
      {Children.toArray(children).map((child, index) => (
        <Fragment key={isValidElement(child) ? child.key : index}>
          {index > 0 && <Divider />}
          {child}
        </Fragment>
      ))}
    </Box>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.lg,
    paddingVertical: 10,
  },
  main: { flex: 1 },
});

export const rowStyle = styles.row;

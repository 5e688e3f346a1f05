import {
  createContext,
  use,
  useState,
  type ComponentRef,
  type ReactElement,
  type ReactNode,
  type Ref,
} from 'react';
import {
  TextInput,
  type StyleProp,
  type TextInputProps,
  type TextStyle,
  type ViewStyle,
} from 'react-native';

import { Box } from '../elements';
import { useAnnouncement } from '../feedback/useAnnouncement';
import { Icon, type Glyph } from '../Icon';
import { Text } from '../Text';
import { makeStyles, onWeb, useColors, useScheme } from '../theme/theme';
import { radius, space, TARGET } from '../theme/tokens';
import { typography, type TextVariant } from '../theme/typography';

export type TextFieldHandle = ComponentRef<typeof TextInput>;

export interface TextFieldProps extends Omit<TextInputProps, 'style'> {
  label: string;
  /** Keeps the label for screen readers only. */
  hideLabel?: boolean;
  hint?: string;
  error?: string | null;
  icon?: Glyph;
  /** A unit, or a control at the end of the field. */
  suffix?: ReactNode;
  variant?: TextVariant;
  /** A field of several lines grows with its text, between these heights. */
  minHeight?: number;
  maxHeight?: number;
  style?: StyleProp<ViewStyle>;
  ref?: Ref<TextFieldHandle>;
}

/** Until it is, a field that takes the focus waits. It is then made anew, and asks for the keyboard. */
export const KeyboardReady = createContext(true);

export function TextField(props: TextFieldProps): ReactElement {
  const { label, hideLabel, hint, error, icon, suffix, variant = 'reading', ...others } = props;
  const { minHeight = TARGET, maxHeight, style, onFocus, onBlur, ...input } = others;
  const styles = useStyles();
  const colors = useColors();
  const scheme = useScheme();
  const [focused, setFocused] = useState(false);
  const waits = !use(KeyboardReady) && input.autoFocus;
  // iOS sets a single line off centre when it has a line height.
  const { lineHeight, ...font }: TextStyle = typography[variant];

  return (
    <Box style={[styles.field, style]}>
      {!hideLabel && (
        <Text variant="label" tone="muted" aria-hidden>
          {label}
        </Text>
      )}
      <Box style={[styles.box, focused && styles.focused, !!error && styles.invalid]}>
        {icon && (
          <Box style={styles.icon}>
            <Icon glyph={icon} tone="muted" size={20} />
          </Box>
        )}
        <TextInput
          key={waits ? 'waiting' : 'ready'}
          aria-label={label}
          aria-invalid={!!error}
          placeholderTextColor={colors.muted}
          cursorColor={colors.accent}
          keyboardAppearance={scheme}
          {...input}
          autoFocus={input.autoFocus && !waits}
          onFocus={(event) => {
            setFocused(true);
            onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            onBlur?.(event);
          }}
          style={[
            styles.input,
            font,
            { minHeight, maxHeight },
            input.multiline && [styles.lines, { lineHeight }],
          ]}
        />
        {typeof suffix === 'string' ? (
          <Text tone="muted" style={styles.unit}>
            {suffix}
          </Text>
        ) : (
          suffix
        )}
      </Box>
      {!!error && <ErrorText>{error}</ErrorText>}
      {!error && !!hint && (
        <Text variant="caption" tone="muted">
          {hint}
        </Text>
      )}
    </Box>
  );
}

/** What is wrong with the field or group above it. */
export function ErrorText({ children }: { children: string }): ReactElement {
  useAnnouncement(children);
  return (
    <Text variant="label" tone="accent" role="alert">
      {children}
    </Text>
  );
}

const useStyles = makeStyles((colors) => ({
  field: { gap: 6 },
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: radius.control,
    borderWidth: 1,
    borderColor: colors.outline,
    backgroundColor: colors.surface,
  },
  focused: { borderColor: colors.ink, boxShadow: `0 0 0 1px ${colors.ink}` },
  invalid: { borderColor: colors.accent, boxShadow: `0 0 0 1px ${colors.accent}` },
  icon: { paddingLeft: space.md },
  input: {
    flex: 1,
    minWidth: 0,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    color: colors.ink,
    // The box shows the focus.
    ...onWeb({ outlineStyle: 'none', width: '100%' }),
  },
  lines: { paddingVertical: 11, textAlignVertical: 'top', ...onWeb({ fieldSizing: 'content' }) },
  unit: { paddingRight: space.md },
}));

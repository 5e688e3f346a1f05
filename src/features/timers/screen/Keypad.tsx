import Delete from 'lucide-react-native/icons/delete';
import { useEffect, useEffectEvent, useRef, type ReactElement } from 'react';
import { Platform } from 'react-native';

import { spellDuration } from '@/domain/duration/format';
import { keypadParts, keypadSeconds } from '@/domain/timers/keypad';
import { Box, Column, Icon, makeStyles, radius, Row, Text, Touchable, useLayout } from '@/ui';

const ROWS = [
  ['1', '2', '3'],
  ['4', '5', '6'],
  ['7', '8', '9'],
  ['00', '0', 'Backspace'],
];
const UNITS = ['hr', 'min', 'sec'];

function Display({ digits }: { digits: string }): ReactElement {
  const { fontScale } = useLayout();
  return (
    <Box role="status" accessible aria-label={spellDuration(keypadSeconds(digits))}>
      <Row wrap gap="md" justify="center">
        {keypadParts(digits).map((part, index) => {
          const typed = digits.length > 4 - 2 * index;
          return (
            <Row key={UNITS[index]} gap="xs" align="baseline">
              <Text
                variant="digits"
                size={44 / Math.max(1, fontScale)}
                tone={typed ? 'accent' : 'muted'}
              >
                {part}
              </Text>
              <Text variant="label" tone="muted">
                {UNITS[index]}
              </Text>
            </Row>
          );
        })}
      </Row>
    </Box>
  );
}

interface Props {
  digits: string;
  onKey: (key: string) => void;
  onEnter: () => void;
}

/** A browser's keyboard types on the keypad. Enter ends that typing, whichever button has the focus. */
function useTyping({ onKey, onEnter }: Props): void {
  const wasTyping = useRef(false);
  const type = useEffectEvent((event: KeyboardEvent) => {
    if (event.target instanceof HTMLInputElement) return;
    const ends = event.key === 'Enter' && wasTyping.current;
    wasTyping.current = ROWS.flat().includes(event.key);
    if (!ends) return onKey(event.key);
    event.preventDefault();
    onEnter();
  });

  useEffect(() => {
    if (Platform.OS !== 'web') return;
    document.addEventListener('keydown', type);
    return () => document.removeEventListener('keydown', type);
  }, []);
}

export function Keypad(props: Props): ReactElement {
  const { digits, onKey } = props;
  const styles = useStyles();
  useTyping(props);

  return (
    <Column gap="sm">
      <Display digits={digits} />
      {ROWS.map((keys) => (
        <Row key={keys[0]} align="stretch">
          {keys.map((key) => (
            <Touchable key={key} label={key} onPress={() => onKey(key)} style={styles.key}>
              {key === 'Backspace' ? (
                <Icon glyph={Delete} size={26} />
              ) : (
                <Text variant="digits" size={24}>
                  {key}
                </Text>
              )}
            </Touchable>
          ))}
        </Row>
      ))}
    </Column>
  );
}

const useStyles = makeStyles((colors) => ({
  key: {
    flex: 1,
    minHeight: 54,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.control,
    backgroundColor: colors.sunken,
  },
}));

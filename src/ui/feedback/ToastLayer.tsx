import X from 'lucide-react-native/icons/x';
import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { toast as sonner, Toaster } from 'sonner-native';

import { IconButton } from '../controls/IconButton';
import { Touchable } from '../controls/Touchable';
import { Box } from '../elements';
import { Row } from '../layout/boxes';
import { useFooterHeight } from '../layout/Footer';
import { useLayout } from '../layout/useLayout';
import { Text } from '../Text';
import { makeStyles } from '../theme/theme';
import { radius, space, TARGET } from '../theme/tokens';
import type { Toast } from './toast';

const SHORT_MS = 3500;
const LONG_MS = 8000;
const FLOATING_BUTTON_CLEARANCE = 88;

function ToastCard({ message, action, failure }: Toast): ReactElement {
  const styles = useStyles();
  const tone = failure ? 'onAccent' : 'ground';
  const act = async (): Promise<void> => {
    sonner.dismiss();
    await action?.onPress();
  };
  return (
    <Box style={styles.margin}>
      <Row
        role={failure ? 'alert' : 'status'}
        gap="none"
        style={[styles.card, failure && styles.failure]}
      >
        <Text tone={tone} grow style={styles.message}>
          {message}
        </Text>
        {action && (
          <Touchable onPress={act} style={styles.action}>
            <Text variant="strong" tone={tone} style={styles.actionLabel}>
              {action.label}
            </Text>
          </Touchable>
        )}
        <IconButton icon={X} label="Dismiss" tone={tone} onPress={() => sonner.dismiss()} />
      </Row>
    </Box>
  );
}

export function ToastLayer({ toast }: { toast: Toast }): ReactElement {
  const { top } = useSafeAreaInsets();
  // On a wide screen, a toast and the floating button stand side by side.
  const lowest = useLayout().wide ? 0 : FLOATING_BUTTON_CLEARANCE;
  const aboveFooter = Math.max(useFooterHeight() + space.sm, lowest);

  useEffect(() => {
    AccessibilityInfo.announceForAccessibility(toast.message);
    const id = sonner.custom(<ToastCard {...toast} />, {
      duration: toast.action || toast.failure ? LONG_MS : SHORT_MS,
    });
    return () => void sonner.dismiss(id);
  }, [toast]);

  return (
    <Toaster
      position={toast.failure ? 'top-center' : 'bottom-center'}
      offset={toast.failure ? top + space.sm : aboveFooter}
      fullWindowOverlay={!!toast.failure}
    />
  );
}

const useStyles = makeStyles((colors) => ({
  margin: { alignItems: 'center', paddingHorizontal: space.md },
  card: {
    width: '100%',
    maxWidth: 520,
    paddingLeft: space.lg,
    borderRadius: radius.control,
    backgroundColor: colors.ink,
  },
  failure: { backgroundColor: colors.accent },
  message: { paddingVertical: space.md },
  action: {
    minHeight: TARGET,
    minWidth: TARGET,
    justifyContent: 'center',
    paddingHorizontal: space.sm,
  },
  actionLabel: { textDecorationLine: 'underline' },
}));

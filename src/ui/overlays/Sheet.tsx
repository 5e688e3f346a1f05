import { NavigationContext } from 'expo-router/react-navigation';
import X from 'lucide-react-native/icons/x';
import {
  createContext,
  use,
  useEffect,
  useEffectEvent,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import {
  AccessibilityInfo,
  Animated,
  Easing,
  Modal,
  Platform,
  ScrollView,
  StyleSheet,
  View,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button, ButtonWidth } from '../controls/Button';
import { IconButton } from '../controls/IconButton';
import { KeyboardReady } from '../controls/TextField';
import { Banner } from '../feedback/Banner';
import { useToast } from '../feedback/toast';
import { useAnnouncement } from '../feedback/useAnnouncement';
import { returnFocusToScreen } from '../focus/ScreenFrame';
import { Row } from '../layout/boxes';
import { AboveKeyboard, useKeyboardOpen } from '../layout/host';
import { useLayout } from '../layout/useLayout';
import { Text } from '../Text';
import { makeStyles } from '../theme/theme';
import { radius, space } from '../theme/tokens';
import { useBrowserBack } from './useBrowserBack';

export interface SheetProps {
  open: boolean;
  title: string;
  onClose: () => void;
  /** Closing would lose what was entered, so Back, Close and a tap outside ask first. */
  unsaved?: boolean;
  /** iOS only: the sheet has left the screen, so that another can be presented. */
  onDismissed?: () => void;
  /** Buttons in a row that stays in sight. */
  footer?: ReactNode;
  /** Turn off for a sheet with a list of its own. It then takes the full height. */
  scroll?: boolean;
  children?: ReactNode;
}

/** What must stay in reach over every sheet, such as a ringing alarm. */
export const OverSheets = createContext<ReactNode>(null);

function useRise(): Animated.Value {
  const [offset] = useState(() => new Animated.Value(24));
  useEffect(() => {
    void AccessibilityInfo.isReduceMotionEnabled().then((reduced) => {
      Animated.timing(offset, {
        toValue: 0,
        duration: reduced ? 0 : 140,
        easing: Easing.bezier(0.2, 0, 0, 1),
        useNativeDriver: Platform.OS !== 'web',
      }).start();
    });
  }, [offset]);
  return offset;
}

/** On Android a sheet is a window of its own, over the toasts. */
function FailureSinceOpening(): ReactNode {
  const styles = useStyles();
  const toast = useToast();
  const [earlier] = useState(toast);
  if (toast === earlier || !toast?.failure) return null;
  return (
    <View style={styles.failure}>
      <Banner kind="error" message={toast.message} />
    </View>
  );
}

const DISCARD_QUESTION = 'Discard your changes?';

function DiscardQuestion(props: { onDiscard: () => void; onKeep: () => void }): ReactElement {
  const styles = useStyles();
  useAnnouncement(DISCARD_QUESTION);
  return (
    <>
      <Text variant="strong" role="alert" style={styles.question}>
        {DISCARD_QUESTION}
      </Text>
      <Button label="Discard" onPress={props.onDiscard} />
      <Button label="Keep editing" kind="primary" grow onPress={props.onKeep} />
    </>
  );
}

/** Puts the question in the footer's place, since iOS cannot close two sheets at once. */
function useClosing(sheet: SheetProps): Pick<SheetProps, 'onClose' | 'footer'> {
  const [asking, setAsking] = useState(false);
  const guarded = sheet.open && sheet.unsaved;
  if (asking && !guarded) setAsking(false);
  return {
    onClose: guarded ? () => setAsking(true) : sheet.onClose,
    footer: asking ? (
      <DiscardQuestion onDiscard={sheet.onClose} onKeep={() => setAsking(false)} />
    ) : (
      sheet.footer
    ),
  };
}

/** An alarm or a share can open another screen, which the sheet would cover. */
function useCloseOnLeaving(onClose: () => void): void {
  const screen = use(NavigationContext);
  const close = useEffectEvent(onClose);
  useEffect(() => screen?.addListener('blur', () => close()), [screen]);
}

function Panel(props: SheetProps): ReactElement {
  const { title, onClose, unsaved = false, footer, scroll = true, children } = props;
  const styles = useStyles();
  const { wide, onItsSide } = useLayout();
  const insets = useSafeAreaInsets();
  const keyboardOpen = useKeyboardOpen();
  const translateY = useRise();
  useBrowserBack(onClose, unsaved);
  useCloseOnLeaving(onClose);
  useEffect(() => returnFocusToScreen, []);
  const paddingBottom = wide || keyboardOpen ? 0 : insets.bottom;

  return (
    <View style={[styles.scrim, { paddingTop: insets.top }]}>
      <View
        style={StyleSheet.absoluteFill}
        onStartShouldSetResponder={() => true}
        onResponderRelease={onClose}
      />
      {use(OverSheets)}
      <View style={[styles.stage, wide && styles.centred, onItsSide && styles.edgeToEdge]}>
        <Animated.View
          style={[
            styles.panel,
            wide && styles.dialog,
            !scroll && styles.fill,
            { paddingBottom, transform: [{ translateY }] },
          ]}
        >
          <Row style={styles.header}>
            <Text variant="heading" level={2} numberOfLines={3} grow>
              {title}
            </Text>
            <IconButton icon={X} label="Close" tone="muted" onPress={onClose} />
          </Row>
          {Platform.OS === 'android' && <FailureSinceOpening />}
          {scroll ? (
            <ScrollView
              tabIndex={0}
              keyboardShouldPersistTaps="handled"
              contentContainerStyle={styles.content}
            >
              {children}
            </ScrollView>
          ) : (
            <View style={[styles.content, styles.fill]}>{children}</View>
          )}
          {footer && (
            <Row wrap style={styles.footer}>
              {footer}
            </Row>
          )}
        </Animated.View>
      </View>
    </View>
  );
}

/** Android gives a sheet's window the focus just after showing it, and no keyboard before that. */
const WINDOW_FOCUS_MS = 100;

function useKeyboardReady(open: boolean): [ready: boolean, onShow?: () => void] {
  const [shown, setShown] = useState(false);
  if (shown && !open) setShown(false);
  if (Platform.OS !== 'android') return [true];
  return [shown, () => setTimeout(() => setShown(true), WINDOW_FOCUS_MS)];
}

/** A panel from the bottom, or a dialog on a wide screen. Its content exists only while it is open. */
export function Sheet(props: SheetProps): ReactNode {
  // Even a closed Modal is slow to mount. Once opened it stays, to give back the focus as it closes.
  const [used, setUsed] = useState(props.open);
  const closing = useClosing(props);
  const [keyboardReady, onShow] = useKeyboardReady(props.open);
  if (props.open && !used) setUsed(true);
  if (!used) return null;
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={['portrait', 'landscape']}
      aria-label={props.title}
      visible={props.open}
      onRequestClose={closing.onClose}
      onShow={onShow}
      onDismiss={props.onDismissed}
    >
      <AboveKeyboard>
        <ButtonWidth value="100%">
          <KeyboardReady value={keyboardReady}>
            <Panel {...props} {...closing} />
          </KeyboardReady>
        </ButtonWidth>
      </AboveKeyboard>
    </Modal>
  );
}

const useStyles = makeStyles((colors) => ({
  scrim: { flex: 1, backgroundColor: colors.scrim },
  stage: { flex: 1, justifyContent: 'flex-end', paddingTop: space.xxl, pointerEvents: 'box-none' },
  centred: { justifyContent: 'center', alignItems: 'center', paddingBottom: space.xxl },
  edgeToEdge: { paddingTop: 0, paddingBottom: 0 },
  panel: {
    flexShrink: 1,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.surface,
  },
  dialog: { width: 520, maxHeight: 780, borderRadius: radius.sheet },
  fill: { flex: 1 },
  header: { paddingLeft: space.lg, paddingRight: space.xs, paddingVertical: space.sm },
  failure: { paddingHorizontal: space.lg, paddingBottom: space.sm },
  content: {
    gap: space.lg,
    paddingHorizontal: space.lg,
    paddingTop: space.xs,
    paddingBottom: space.lg,
  },
  question: { width: '100%' },
  footer: { paddingHorizontal: space.lg, paddingTop: space.sm, paddingBottom: space.lg },
}));

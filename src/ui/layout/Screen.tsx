import { router, type Href } from 'expo-router';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import { useState, type ReactElement, type ReactNode, type Ref } from 'react';
import type { ViewStyle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { IconButton } from '../controls/IconButton';
import { Box } from '../elements';
import { ScreenFrame } from '../focus/ScreenFrame';
import { Text } from '../Text';
import { makeStyles } from '../theme/theme';
import { pageWidths, space } from '../theme/tokens';
import { Row } from './boxes';
import { Footer, SHARED_ROW } from './Footer';
import { FormScrollView } from './host';
import type { ScrollHandle } from './host.types';
import { useLayout } from './useLayout';

type PageWidth = keyof typeof pageWidths;

/** Measured in text at its normal size. With less room, a title grows less than other text. */
const ROOM_FOR_A_TITLE = 240;
const CRAMPED_TITLE = 17;
/** A title in the page, beneath a photo, has scrolled away by here. */
const TITLE_GONE_PX = 320;

interface Props {
  title: string;
  /** For a screen that sets its title in the page itself. The header takes over once that has scrolled away. */
  hideTitle?: boolean;
  /** Shows Back. It leads here if the screen was opened by its address, or does this. */
  back?: Href | (() => void);
  /** Controls at the end of the header. */
  actions?: ReactNode;
  /** The main actions, in a row that stays above the tabs and the keyboard. */
  footer?: ReactNode;
  /** Stays in sight while the body scrolls: above it on a phone, beside it on a wide screen. */
  aside?: ReactNode;
  width?: PageWidth;
  /** Turn off for a screen with a list of its own, and give that list `usePageStyle`. */
  scroll?: boolean;
  scrollRef?: Ref<ScrollHandle>;
  children?: ReactNode;
}

/** Centres content and gives it the page's margins. */
export function usePageStyle(
  width: PageWidth = 'column',
): ViewStyle & { paddingHorizontal: number } {
  const layout = useLayout();
  const { left, right } = useSafeAreaInsets();
  const centring = layout.onItsSide ? 0 : (layout.width - pageWidths[width]) / 2;
  const spare = Math.max(left, right, centring);
  return { paddingHorizontal: layout.gutter + spare };
}

export function goBack(fallback: Href): void {
  if (router.canDismiss()) router.back();
  else router.replace(fallback);
}

export function Screen(props: Props): ReactElement {
  const {
    title,
    hideTitle,
    back,
    actions,
    footer,
    aside,
    scroll = true,
    scrollRef,
    children,
  } = props;
  const styles = useStyles();
  const page = usePageStyle(props.width);
  const { top } = useSafeAreaInsets();
  const { wide, width, onItsSide, fontScale } = useLayout();
  const cramped = width / fontScale < ROOM_FOR_A_TITLE;
  const isLarge = !back && !onItsSide && !cramped;
  const [scrolled, setScrolled] = useState(false);
  const [titleGone, setTitleGone] = useState(false);

  return (
    <ScreenFrame title={title} style={[styles.screen, { paddingTop: top }]}>
      <Row
        gap="xs"
        wrap={!back && !onItsSide}
        style={[
          page,
          isLarge ? styles.tabHeader : styles.header,
          onItsSide && !!footer && { minHeight: SHARED_ROW, paddingRight: width / 2 },
        ]}
      >
        {back && (
          <IconButton
            icon={ArrowLeft}
            label="Back"
            onPress={typeof back === 'function' ? back : () => goBack(back)}
            style={styles.back}
          />
        )}
        <Box style={styles.title}>
          {!hideTitle && (
            <Text
              variant={isLarge ? 'display' : 'heading'}
              size={cramped ? CRAMPED_TITLE : undefined}
              level={1}
              numberOfLines={2}
            >
              {title}
            </Text>
          )}
          {hideTitle && titleGone && !cramped && (
            <Text variant="title" numberOfLines={1} aria-hidden>
              {title}
            </Text>
          )}
        </Box>
        {actions && (
          <Row gap="none" style={styles.actions}>
            {actions}
          </Row>
        )}
      </Row>
      <Box style={[styles.body, wide && styles.beside]}>
        {aside && (
          <Box style={[styles.aside, wide && { marginLeft: page.paddingHorizontal }]}>{aside}</Box>
        )}
        {scroll ? (
          <FormScrollView
            ref={scrollRef}
            keyboardShouldPersistTaps="handled"
            scrollEventThrottle={16}
            onScroll={({ nativeEvent: { contentOffset } }) => {
              setScrolled(contentOffset.y > space.sm);
              setTitleGone(contentOffset.y > TITLE_GONE_PX);
            }}
            style={styles.body}
            contentContainerStyle={[page, styles.content, wide && !!aside && styles.afterAside]}
          >
            {children}
          </FormScrollView>
        ) : (
          <Box style={styles.body}>{children}</Box>
        )}
        {scroll && scrolled && <Box style={styles.edge} />}
      </Box>
      {footer && <Footer margin={page.paddingHorizontal}>{footer}</Footer>}
    </ScreenFrame>
  );
}

const useStyles = makeStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.ground },
  header: { minHeight: 56, paddingVertical: space.xs },
  tabHeader: {
    minHeight: 72,
    alignContent: 'center',
    paddingTop: space.lg,
    paddingBottom: space.sm,
  },
  back: { marginLeft: -space.md },
  title: { flexGrow: 1, flexShrink: 1 },
  actions: { marginLeft: 'auto', marginRight: -space.sm },
  body: { flex: 1 },
  edge: { position: 'absolute', top: 0, width: '100%', height: 1, backgroundColor: colors.rule },
  beside: { flexDirection: 'row' },
  aside: { flexBasis: '40%', backgroundColor: colors.sunken },
  afterAside: { paddingLeft: space.xxl },
  content: { flexGrow: 1, gap: space.xl, paddingTop: space.sm, paddingBottom: space.xxl },
}));

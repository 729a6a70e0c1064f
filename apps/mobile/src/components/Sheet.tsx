import { useNavigation, StackActions } from '@react-navigation/native';
import { BottomSheet } from '@swmansion/react-native-bottom-sheet';
import {
  Suspense,
  createContext,
  use,
  useDeferredValue,
  useLayoutEffect,
  useState,
  type ReactNode,
} from 'react';
import {
  ScrollView,
  StyleSheet,
  useWindowDimensions,
  View,
  type LayoutChangeEvent,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStrings } from '../contexts/LanguageContext';
import { useLayout } from '../contexts/LayoutContext';
import { useTheme } from '../contexts/ThemeContext';
import { useReducedMotion, useScreenReaderFocus } from '../hooks/accessibility';
import { useAfterPaint } from '../hooks/useAfterPaint';
import { useBusy, useBusyWhileMoving } from '../hooks/useBusy';
import { useCoverMap } from '../hooks/useCoverMap';
import { useAppStore } from '../store/hooks';
import { textSize } from '../theme/textSize';
import { radius, shadow, space, TOUCH_SIZE } from '../theme/tokens';
import { FooterContext, IconButton } from './controls/Button';
import { closeOnEscape } from './controls/pressOnKey';
import { Text } from './controls/Text';
import { Touchable } from './controls/Touchable';

interface SheetProps {
  title: string;
  subtitle?: string;
  /** Icon buttons that stand before Close. */
  actions?: ReactNode;
  /** Buttons that stay in sight at either height. */
  footer?: ReactNode;
  /** What follows the children, below the fold at half height. It is drawn once the sheet is open. */
  more?: ReactNode;
  /** The children scroll by themselves, and fill the sheet. */
  isList?: boolean;
  opensFull?: boolean;
  children: ReactNode;
}

/** The frame of a page: a sheet over the live map on a phone, else a page in the panel. */
export function Sheet(props: SheetProps) {
  return useLayout().map === 'page' ? <OverMap {...props} /> : <InPanel {...props} />;
}

/** Closes the page. Terraces that were opened one after another close together. */
export function useCloseSheet(): () => void {
  const navigation = useNavigation();
  return () => {
    const routes = navigation.getState()?.routes ?? [];
    const terraces = routes.length - 1 - routes.findLastIndex(({ name }) => name !== 'Terrace');
    navigation.dispatch(StackActions.pop(Math.max(1, terraces)));
  };
}

const MoreInSightContext = createContext(true);

/** Whether `more` has come into sight. What is costly to draw can wait for that. */
export const useIsMoreInSight = () => use(MoreInSightContext);

const DETENT = { closed: 0, half: 1, full: 2 };
const SETTLE_MS = 320;
/** Of the window's height. It fits six rows of a list, and leaves the search row and some map. */
const MAX_HALF_SHARE = 0.73;
/** What stands above `more` is the page's answer. On a small screen it may cover all but the search row. */
const MAX_ANSWER_SHARE = 0.88;

/** A height as last laid out, and the handler that reports it. */
function useHeight(guessPt: number) {
  const [heightPt, setHeightPt] = useState(guessPt);
  function onLayout({ nativeEvent: { layout } }: LayoutChangeEvent) {
    if (layout.height > 0) setHeightPt(Math.round(layout.height));
  }
  return [heightPt, onLayout] as const;
}

function OverMap(props: SheetProps) {
  const { sheet: words } = useStrings();
  const { colors } = useTheme();
  const insets = useSafeAreaInsets();
  const close = useCloseSheet();
  const store = useAppStore();
  const isReduced = useReducedMotion();
  // A sheet that takes the place of another does not slide in again.
  const [isFirst] = useState(() => store.getState().cover.sheetPt === 0);
  const [isFull, setIsFull] = useState(props.opensFull ?? false);
  const slidesIn = isFirst && !isReduced;
  const [isOpen, setIsOpen] = useState(!slidesIn);
  const [isSliding, setIsSliding] = useState(slidesIn);
  useBusy('sheet', isSliding);
  function slideTo(willBeFull: boolean) {
    setIsFull(willBeFull);
    setIsSliding(true);
  }
  function onSettle() {
    setIsOpen(true);
    setIsSliding(false);
  }
  // At half height the content ends at the screen's edge, so that all of it can be scrolled to.
  const [isAboveHalf, setIsAboveHalf] = useState(false);

  const [isMoreInSight, setIsMoreInSight] = useState(isFull);
  if (isFull && !isMoreInSight) setIsMoreInSight(true);

  const [headPt, onHeadLayout] = useHeight(56);
  const [bodyPt, onBodyLayout] = useHeight(206);
  const [footerPt, onFooterLayout] = useHeight(68);
  const footPt = insets.bottom + (props.footer ? footerPt : 0);
  const maxShare = props.more ? MAX_ANSWER_SHARE : MAX_HALF_SHARE;
  const maxHalfPt = Math.round(useWindowDimensions().height * maxShare);
  const halfPt = props.isList
    ? maxHalfPt
    : Math.min(maxHalfPt, headPt - space.xs + bodyPt + footPt);
  // A slide to a new half height ends without `onSettle`.
  const onMove = useBusyWhileMoving('sheet');
  useLayoutEffect(onMove, [onMove, halfPt]);

  const ground = { backgroundColor: colors.card };
  return (
    <View role="dialog" aria-label={props.title} {...closeOnEscape(close)} style={styles.overMap}>
      <MapCover isFull={isFull} halfPt={halfPt} />
      <BottomSheet
        detents={[0, halfPt, '100%']}
        index={isFull ? DETENT.full : DETENT.half}
        topInset={insets.top + space.sm}
        animateIn={slidesIn}
        settleDuration={isReduced ? 1 : SETTLE_MS}
        onIndexChange={(index) =>
          index === DETENT.closed ? close() : slideTo(index === DETENT.full)
        }
        onSettle={onSettle}
        onPositionChange={({ nativeEvent }) => {
          onMove();
          setIsAboveHalf(nativeEvent.position > halfPt + 1);
        }}
        surface={<View style={[StyleSheet.absoluteFill, ground]} />}
        surfaceStyle={SURFACE}
      >
        <View
          testID="sheet"
          style={{ height: isFull || isAboveHalf ? '100%' : halfPt, paddingBottom: footPt }}
        >
          <Head {...props} onLayout={props.isList ? undefined : onHeadLayout} />
          <Touchable
            aria-label={isFull ? words.collapse : words.expand}
            onPress={() => slideTo(!isFull)}
            style={styles.handle}
          >
            <View style={[styles.grip, { backgroundColor: colors.grip }]} />
          </Touchable>
          <MoreInSightContext value={isMoreInSight}>
            <Body
              {...props}
              more={(isOpen || isFull) && props.more}
              onLayout={onBodyLayout}
              onScroll={() => setIsMoreInSight(true)}
            />
          </MoreInSightContext>
        </View>
      </BottomSheet>
      {props.footer && (
        <View style={[styles.pinned, ground, { paddingBottom: insets.bottom }]}>
          <Footer {...props} onLayout={onFooterLayout} />
        </View>
      )}
    </View>
  );
}

/** Apart from the sheet, which measures itself anew whenever it is rendered. */
function MapCover({ isFull, halfPt }: { isFull: boolean; halfPt: number }) {
  useCoverMap(isFull ? 'fullSheet' : 'halfSheet', halfPt);
  return null;
}

function InPanel(props: SheetProps) {
  const { colors } = useTheme();
  const { top, bottom } = useSafeAreaInsets();
  const frame = { paddingTop: top, paddingBottom: bottom, backgroundColor: colors.card };
  return (
    <View {...closeOnEscape(useCloseSheet())} style={[styles.panel, frame]}>
      <View style={styles.column}>
        <Head {...props} />
        <Body {...props} />
        {props.footer && <Footer {...props} />}
      </View>
    </View>
  );
}

type PartProps = SheetProps & { onLayout?: (event: LayoutChangeEvent) => void };

function Head({ title, actions, onLayout }: PartProps) {
  const { sheet: words } = useStrings();
  const heading = useScreenReaderFocus();
  return (
    <View onLayout={onLayout} style={styles.head}>
      <Text
        ref={heading}
        variant="sheetTitle"
        role="heading"
        aria-level={1}
        numberOfLines={3}
        style={styles.title}
      >
        {title}
      </Text>
      <View style={styles.actions}>
        {actions}
        <IconButton icon="close" label={words.close} onPress={useCloseSheet()} />
      </View>
    </View>
  );
}

function Body(props: PartProps & { onScroll?: () => void }) {
  const { subtitle, isList, more, children, onLayout, onScroll } = props;
  const line = !!subtitle && (
    <Text variant="small" tone="quietText" style={isList ? styles.inset : styles.subtitle}>
      {subtitle}
    </Text>
  );
  return isList ? (
    <View style={styles.fill}>
      {line}
      {children}
    </View>
  ) : (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      automaticallyAdjustKeyboardInsets
      onScroll={onScroll}
      scrollEventThrottle={200}
    >
      <View onLayout={onLayout} style={styles.content}>
        {line}
        {children}
      </View>
      {more && <More>{more}</More>}
    </ScrollView>
  );
}

function Footer({ footer, onLayout }: PartProps) {
  return (
    <View onLayout={onLayout} style={styles.footer}>
      <FooterContext value>{footer}</FooterContext>
    </View>
  );
}

/** Drawn after the first frame and in the background, so that it holds up no answer to a tap. */
function More({ children }: { children: ReactNode }) {
  const isDrawn = useDeferredValue(useAfterPaint(true, false));
  useBusy('sheet', !isDrawn);
  return (
    isDrawn && (
      <View style={styles.content}>
        <Suspense>{children}</Suspense>
      </View>
    )
  );
}

const SURFACE = {
  borderTopLeftRadius: radius.card,
  borderTopRightRadius: radius.card,
  boxShadow: shadow.floating,
};

const NO_OUTLINE = { outlineWidth: 0, outlineStyle: 'solid' } as const;

const styles = StyleSheet.create({
  overMap: { flex: 1, pointerEvents: 'box-none', ...NO_OUTLINE },
  panel: { flex: 1, alignItems: 'center', ...NO_OUTLINE },
  column: { flex: 1, width: '100%', maxWidth: 640 },
  fill: { flex: 1 },
  handle: {
    position: 'absolute',
    top: 0,
    left: '50%',
    zIndex: 1,
    marginLeft: -TOUCH_SIZE / 2,
    alignItems: 'center',
  },
  grip: { width: 38, height: 5, marginTop: 7, borderRadius: radius.pill },
  head: {
    flexDirection: 'row',
    // With large text the buttons move above the title.
    flexWrap: 'wrap-reverse',
    alignItems: 'flex-end',
    justifyContent: 'flex-end',
    paddingTop: space.md,
    paddingLeft: space.lg,
    paddingRight: space.xs,
    // The buttons' targets reach lower than the title.
    marginBottom: -space.xs,
    zIndex: 1,
  },
  // A browser would draw the first line that is cut off in padding, so this is a margin.
  title: { flexGrow: 1, flexShrink: 1, flexBasis: textSize(150), marginVertical: space.sm },
  actions: { flexDirection: 'row' },
  subtitle: { marginBottom: -2 },
  inset: { paddingHorizontal: space.lg },
  content: { gap: space.sm, paddingHorizontal: space.lg, paddingBottom: space.xs },
  // Without a GPU, Chromium cuts a plain opaque bar out of the wrong end of the map's canvas.
  pinned: {
    position: 'absolute',
    left: 0,
    right: 0,
    bottom: 0,
    borderTopLeftRadius: 1,
    borderTopRightRadius: 1,
  },
  footer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingTop: space.sm,
    paddingBottom: space.md,
  },
});

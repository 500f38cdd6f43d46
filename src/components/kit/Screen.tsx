import { useNavigation } from '@react-navigation/native';
import { createContext, useCallback, useRef, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import {
  KeyboardAvoidingView,
  KeyboardAwareScrollView,
  KeyboardStickyView,
  type KeyboardAwareScrollViewRef,
} from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { COLUMN, SPACE, themedStyles, TOUCH_SIZE } from '@/theme';
import { Backdrop } from './Backdrop';
import { IconButton } from './Button';
import { Text } from './Text';

interface Props {
  /** Without one there is no header. */
  title?: string;
  /** A tab's screen has no back button, and the tab bar clears the home bar for it. */
  tab?: boolean;
  /** At the header's end. */
  action?: ReactNode;
  /** `scroll` pads and scrolls the content; `list` leaves both to a list; `full` is edge to edge, for a map or camera. */
  layout?: 'scroll' | 'list' | 'full';
  /** Stays in view under a `scroll` layout and above the keyboard, for the main action. */
  footer?: ReactNode;
  children: ReactNode;
}

/** The content style of a page, also for a list in a `list` layout. */
export const PAGE_CONTENT = { ...COLUMN, gap: SPACE.m, padding: SPACE.page, paddingBottom: 2 * SPACE.page } as const;

/** Room for the rest of an input's box and for its error. */
const UNDER_CARET = 40;

/** Scrolls a `scroll` layout until the topmost of `views` is `margin` pixels below its top. */
type ScrollTo = (views: readonly View[], margin: number) => void;

export const ScrollToContext = createContext<ScrollTo>(() => {});

const topOf = (view: View): Promise<number> => new Promise((resolve) => view.measureInWindow((_, y) => resolve(y)));

/** Scrolls the focused input clear of the keyboard and the footer, which iOS does not do for a view that only shrinks. */
function ScrollingPage({ footer, children }: Pick<Props, 'footer' | 'children'>): ReactNode {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const [footerHeight, setFooterHeight] = useState(0);
  const scroll = useRef<KeyboardAwareScrollViewRef>(null);
  const start = useRef<View>(null);
  const scrollTo = useCallback<ScrollTo>(async (views, margin) => {
    const [origin, ...tops] = await Promise.all([start.current!, ...views].map(topOf));
    scroll.current?.scrollTo({ y: Math.max(0, Math.min(...tops) - origin - margin) });
  }, []);
  return (
    <>
      <KeyboardAwareScrollView
        ref={scroll}
        bottomOffset={(footer ? footerHeight : 0) + UNDER_CARET}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
      >
        <View ref={start} collapsable={false} style={styles.start} />
        <ScrollToContext value={scrollTo}>{children}</ScrollToContext>
        <Backdrop />
      </KeyboardAwareScrollView>
      {footer && (
        <KeyboardStickyView
          offset={{ opened: insets.bottom }}
          style={styles.footer}
          onLayout={({ nativeEvent }) => setFooterHeight(nativeEvent.layout.height)}
        >
          {footer}
        </KeyboardStickyView>
      )}
    </>
  );
}

export function Screen({ title, tab, action, layout = 'scroll', footer, children }: Props): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const clear = { paddingTop: insets.top, paddingLeft: insets.left, paddingRight: insets.right };
  return (
    <View style={[styles.page, clear, !tab && { paddingBottom: insets.bottom }]}>
      {title !== undefined && (
        <View style={[styles.header, tab && styles.tabHeader, !action && styles.bareHeader]}>
          {!tab && <IconButton icon="arrow-left" label={t('common.back')} onPress={navigation.goBack} testID="back" />}
          <Text role="heading" size={tab ? 'heading' : 'title'} numberOfLines={2} style={styles.fill}>
            {title}
          </Text>
          {action}
        </View>
      )}
      {layout === 'scroll' ? (
        <ScrollingPage footer={footer}>{children}</ScrollingPage>
      ) : (
        <KeyboardAvoidingView behavior="padding" style={styles.fill}>
          {children}
        </KeyboardAvoidingView>
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  page: { flex: 1, backgroundColor: colors.page },
  fill: { flex: 1 },
  content: { ...PAGE_CONTENT, flexGrow: 1 },
  // Marks where the content starts, since a browser's ScrollView has no `innerViewRef`.
  start: { position: 'absolute', top: 0 },
  header: {
    ...COLUMN,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs,
    minHeight: TOUCH_SIZE + SPACE.xs,
    paddingHorizontal: SPACE.xs,
  },
  bareHeader: { paddingEnd: SPACE.page },
  tabHeader: { paddingStart: SPACE.page, paddingTop: SPACE.s },
  footer: {
    ...COLUMN,
    gap: SPACE.s,
    paddingHorizontal: SPACE.page,
    paddingVertical: SPACE.m,
    backgroundColor: colors.page,
  },
}));

import { useNavigation } from '@react-navigation/native';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import { createContext, useContext, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { size, space } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

import { AboveKeyboard } from './AboveKeyboard';
import { IconButton } from './Button';
import { ScreenToastPlace } from './feedback/ToastPlace';
import { Pinned } from './Pinned';
import { Scroller } from './Scroller';
import { Text } from './Text';
import { useKeyboardOpen } from './useKeyboardOpen';

interface ScreenProps {
  title: string;
  /** Up to two icon buttons, at the top right. */
  actions?: ReactNode;
  /** Stays under the top bar, as a search box and its chips do. */
  pinned?: ReactNode;
  /** Stays above the keyboard and within a thumb's reach. The main action goes here. */
  footer?: ReactNode;
  /** False when the child is a list, which scrolls and sets its gutters itself. */
  scrolls?: boolean;
  children: ReactNode;
}

const Clearance = createContext<number>(space.md);

/** The room that scrolling content leaves at its end, to clear the floating tabs or the home bar. */
export function useBottomClearance(): number {
  return useContext(Clearance);
}

export function Screen({
  title,
  actions,
  pinned,
  footer,
  scrolls = true,
  children,
}: ScreenProps): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const navigation = useNavigation();
  const keyboardOpen = useKeyboardOpen();
  const inTabs = navigation.getState()?.type === 'tab';
  const bottomEdge =
    Math.max(keyboardOpen ? 0 : insets.bottom, 12) + (inTabs && !keyboardOpen ? size.tabBar + space.lg : 0);
  const clearance = space.md + (footer ? 0 : bottomEdge);

  return (
    <AboveKeyboard style={styles.page}>
      <View
        style={[
          styles.column,
          { paddingTop: insets.top, paddingLeft: insets.left, paddingRight: insets.right },
        ]}
      >
        <View style={styles.bar}>
          <View style={styles.side}>
            {!inTabs && navigation.canGoBack() && (
              <IconButton icon={ChevronLeft} label="Back" onPress={navigation.goBack} />
            )}
          </View>
          <Text
            variant="heading"
            role="heading"
            aria-level={1}
            centred
            numberOfLines={1}
            maxFontSizeMultiplier={1.5}
            style={styles.title}
          >
            {title}
          </Text>
          <View style={[styles.side, styles.end]}>{actions}</View>
        </View>
        {pinned && <View style={styles.pinned}>{pinned}</View>}
        <View style={styles.body}>
          {scrolls ? (
            <Scroller contentContainerStyle={[styles.content, { paddingBottom: clearance }]}>
              {children}
            </Scroller>
          ) : (
            <Clearance value={clearance}>{children}</Clearance>
          )}
          <ScreenToastPlace above={footer ? 0 : bottomEdge} />
        </View>
        {footer && (
          <View style={[styles.footer, { paddingBottom: bottomEdge }]}>
            <Pinned>{footer}</Pinned>
          </View>
        )}
      </View>
    </AboveKeyboard>
  );
}

const useStyles = themedStyles((palette) => ({
  page: { flex: 1, alignItems: 'center', backgroundColor: palette.page },
  column: { flex: 1, width: '100%', maxWidth: size.column },
  bar: { minHeight: size.topBar, flexDirection: 'row', alignItems: 'center', paddingHorizontal: 10 },
  side: { flexGrow: 1, flexShrink: 0, minWidth: size.touch, flexBasis: 0, flexDirection: 'row' },
  end: { justifyContent: 'flex-end' },
  title: { flexShrink: 1 },
  pinned: { paddingHorizontal: size.gutter, paddingBottom: space.sm, gap: space.xs },
  content: { paddingHorizontal: size.gutter, paddingTop: space.sm, gap: space.lg },
  body: { flex: 1 },
  footer: {
    paddingHorizontal: size.gutter,
    paddingTop: 12,
    gap: space.sm,
    borderTopWidth: 1,
    borderTopColor: palette.hairline,
  },
}));

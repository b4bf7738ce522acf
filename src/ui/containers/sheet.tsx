import { useLingui } from '@lingui/react/macro';
import X from 'lucide-react-native/icons/x';
import { type ReactNode, useEffect, useRef } from 'react';
import {
  type LayoutChangeEvent,
  Platform,
  ScrollView,
  type ScrollViewInstance,
  StyleSheet,
  TextInput,
} from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { IconButton } from '@/ui/controls/icon-button';
import { Inline } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { column, space } from '@/ui/tokens';

import { Footer } from './footer';
import { Overlay } from './overlay';
import { ToastPlace } from './toast';
import { useConfirmDiscard } from './use-discard-guard';

/** Leaves room for the line of error or hint under a field. */
const BELOW_FIELD = space.xxl;

/** The keyboard shrinks this. Android then keeps the focused field in sight; iOS has to be told. */
export function SheetBody({ children }: { children: ReactNode }) {
  const scroll = useRef<ScrollViewInstance>(null);
  const scrolled = useRef(0);

  function revealFocusedField({ nativeEvent: { layout } }: LayoutChangeEvent) {
    const content = scroll.current?.getInnerViewRef();
    if (!content) return;
    TextInput.State.currentlyFocusedInput()?.measureLayout(content, (_x, top, _width, height) => {
      const y = top + height + BELOW_FIELD - layout.height;
      if (y > scrolled.current) scroll.current?.scrollTo({ y, animated: false });
    });
  }

  return (
    <ScrollView
      ref={scroll}
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
      onLayout={Platform.OS === 'ios' ? revealFocusedField : undefined}
      onScroll={({ nativeEvent }) => (scrolled.current = nativeEvent.contentOffset.y)}
      scrollEventThrottle={16}
    >
      {children}
    </ScrollView>
  );
}

/** Reanimated's `entering` hides a view at first in a browser, and a hidden field cannot take focus. */
function useRiseIntoView() {
  const risen = useSharedValue(0);
  useEffect(() => risen.set(withTiming(1, { duration: 160 })), [risen]);
  return useAnimatedStyle(() => ({
    opacity: risen.get(),
    transform: [{ translateY: space.xl * (1 - risen.get()) }],
  }));
}

interface Props {
  title: string;
  onClose: () => void;
  /** Asks before closing, since what was typed would be lost. */
  hasChanges?: boolean;
  /** Stays in view, above the keyboard. */
  footer?: ReactNode;
  children: ReactNode;
}

/** Open for as long as it is rendered. */
export function Sheet({ title, onClose, hasChanges, footer, children }: Props) {
  const { t } = useLingui();
  const colors = useTheme();
  const insets = useSafeAreaInsets();
  const confirmDiscard = useConfirmDiscard();
  const rising = useRiseIntoView();

  async function closeIfAllowed() {
    if (!hasChanges || (await confirmDiscard())) onClose();
  }
  const dismiss = () => void closeIfAllowed();

  return (
    <Overlay onDismiss={dismiss}>
      <KeyboardAvoidingView
        behavior="padding"
        keyboardVerticalOffset={-insets.bottom}
        style={[styles.place, { paddingTop: insets.top + space.l }]}
        pointerEvents="box-none"
      >
        <ToastPlace />
        <Animated.View
          role="dialog"
          aria-modal
          aria-label={title}
          onAccessibilityEscape={dismiss}
          style={[
            styles.sheet,
            rising,
            {
              backgroundColor: colors.ground,
              borderColor: colors.line,
              paddingBottom: insets.bottom,
            },
          ]}
        >
          <Inline style={styles.head}>
            <Confined>
              <Text role="heading" variant="heading" style={styles.title}>
                {title}
              </Text>
            </Confined>
            <IconButton label={t`Close`} icon={X} tone="ink" onPress={dismiss} />
          </Inline>
          <SheetBody>{children}</SheetBody>
          {!!footer && <Footer>{footer}</Footer>}
        </Animated.View>
      </KeyboardAvoidingView>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  place: { flex: 1, justifyContent: 'flex-end' },
  sheet: {
    ...column,
    flexShrink: 1,
    borderTopWidth: 1,
    borderTopLeftRadius: 24,
    borderTopRightRadius: 24,
  },
  head: { paddingLeft: space.l, padding: space.s },
  title: { flex: 1 },
  content: { gap: space.l, paddingHorizontal: space.l, paddingBottom: space.l },
});

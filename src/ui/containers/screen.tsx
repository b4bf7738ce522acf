import { useLingui } from '@lingui/react/macro';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import { type LayoutRectangle, StyleSheet, View } from 'react-native';
import {
  KeyboardAwareScrollView,
  type KeyboardAwareScrollViewRef,
  KeyboardStickyView,
} from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button } from '@/ui/controls/button';
import { HelpButton, type HelpTopic } from '@/ui/controls/help-button';
import { Inline, Stack } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { column, space, touch } from '@/ui/tokens';

import { Footer } from './footer';
import { goBack } from './go-back';
import { ToastPlace } from './toast';

interface Props {
  /** A pushed screen with a list may leave this out and put a `Title` in the list's header. */
  title?: string;
  /** A line under the title of a pushed screen. */
  subtitle?: string;
  /** Makes this a pushed screen, with a Back button. Without it, the screen is a tab. */
  back?: boolean;
  /** At the top right. */
  action?: ReactNode;
  /** The page that a help button, right of the action, opens. */
  help?: HelpTopic;
  /** Stays at the bottom, and on a pushed screen above the keyboard. */
  footer?: ReactNode;
  /** False when the child is a list that scrolls itself; give it `screenContent`. */
  scroll?: boolean;
  /** The layout of a child to bring into view, with as much as fits of what is above it. */
  reveal?: LayoutRectangle;
  children: ReactNode;
}

export function Screen({
  title,
  subtitle,
  back,
  action,
  help,
  footer,
  scroll = true,
  reveal,
  children,
}: Props) {
  const { t } = useLingui();
  const ground = { backgroundColor: useTheme().ground };
  const insets = useSafeAreaInsets();
  const [footerHeight, setFooterHeight] = useState(0);
  const scroller = useRef<KeyboardAwareScrollViewRef>(null);
  const room = useRef(0);
  useEffect(() => {
    if (!reveal) return;
    const spare = Math.max(0, room.current - reveal.height - space.s);
    scroller.current?.scrollTo({ y: Math.max(0, reveal.y - spare) });
  }, [reveal]);
  const heading = !!title && (
    <Stack gap="xs">
      <Title>{title}</Title>
      {!!subtitle && <Text tone="muted">{subtitle}</Text>}
    </Stack>
  );
  const safeArea = { paddingTop: insets.top, paddingBottom: back ? insets.bottom : 0 };

  return (
    <View style={[styles.screen, ground, safeArea]}>
      <Confined>
        <Inline wrap style={[styles.bar, !back && styles.titleBar]}>
          {back ? (
            <Button
              label={t`Back`}
              variant="link"
              icon={ChevronLeft}
              onPress={goBack}
              style={styles.back}
            />
          ) : (
            heading
          )}
          {help ? (
            <Inline style={styles.actions}>
              <Inline>{action}</Inline>
              <HelpButton topic={help} />
            </Inline>
          ) : (
            action
          )}
        </Inline>
      </Confined>
      {scroll ? (
        <KeyboardAwareScrollView
          ref={scroller}
          onLayout={({ nativeEvent }) => (room.current = nativeEvent.layout.height)}
          tabIndex={0}
          bottomOffset={footerHeight + space.xxl}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={screenContent}
        >
          {back && heading}
          {children}
        </KeyboardAwareScrollView>
      ) : (
        <>
          {back && heading && (
            <View style={styles.fixedTitle}>
              <Confined>{heading}</Confined>
            </View>
          )}
          {children}
        </>
      )}
      <KeyboardStickyView enabled={!!back} offset={{ opened: insets.bottom }}>
        <ToastPlace />
        {!!footer && (
          <Footer onLayout={({ nativeEvent }) => setFooterHeight(nativeEvent.layout.height)}>
            {footer}
          </Footer>
        )}
      </KeyboardStickyView>
    </View>
  );
}

/** In characters. At full size, a longer title would fill a small phone. */
const LONGEST_TITLE = 32;

export function Title({ children }: { children: string }) {
  return (
    <Text role="heading" variant={children.length > LONGEST_TITLE ? 'heading' : 'title'}>
      {children}
    </Text>
  );
}

/** The margins and spacing of a screen's scrolling content. */
export const screenContent = {
  ...column,
  flexGrow: 1,
  gap: space.l,
  paddingHorizontal: space.l,
  paddingBottom: space.l,
};

const styles = StyleSheet.create({
  screen: { flex: 1 },
  bar: {
    ...column,
    minHeight: touch.glove,
    alignContent: 'center',
    justifyContent: 'space-between',
    paddingHorizontal: space.l,
  },
  titleBar: { minHeight: touch.usual + 2 * space.s, paddingVertical: space.s },
  back: { gap: 0, marginLeft: -space.xs },
  // Takes back the blank part of the help button's touch target.
  actions: { gap: 0, marginLeft: 'auto', marginRight: -space.l },
  fixedTitle: { ...column, paddingHorizontal: space.l, paddingBottom: space.m },
});

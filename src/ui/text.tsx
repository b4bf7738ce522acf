import { createContext, type ReactNode, use } from 'react';
import { StyleSheet, Text as NativeText, type TextProps, useWindowDimensions } from 'react-native';

import { textWidth } from '@/lib/text-width';

import { useTheme } from './theme';
import { fonts, space, type TextColor } from './tokens';

const variants = StyleSheet.create({
  figure: { fontFamily: fonts.heavy, fontSize: 44, fontVariant: ['tabular-nums'] },
  title: { fontFamily: fonts.heavy, fontSize: 30, letterSpacing: -0.5 },
  heading: { fontFamily: fonts.strong, fontSize: 20 },
  strong: { fontFamily: fonts.strong, fontSize: 16 },
  body: { fontFamily: fonts.regular, fontSize: 16, lineHeight: 22 },
  label: { fontFamily: fonts.strong, fontSize: 14 },
  caption: { fontFamily: fonts.regular, fontSize: 14, lineHeight: 19 },
});

type Variant = keyof typeof variants;

/** As in the system's own styles, what is already large grows less with the phone's text size. */
const MOST_GROWTH: Partial<Record<Variant, number>> = { figure: 1.25, title: 1.4, heading: 1.7 };

/** Confined text fits a screen this wide at its usual size, and grows into what is wider. */
const CONFINED = { width: 290, mostGrowth: 1.3 };

const IsConfined = createContext(false);

/** For what cannot scroll or wrap to make room, such as a bar or a table: its text grows little. */
export function Confined({ children }: { children: ReactNode }) {
  return <IsConfined value>{children}</IsConfined>;
}

/** Shorter words fit at any size. */
const LONG_WORDS = /\S{7,}/g;

/** Text stops growing before its longest word would break, but grows at least as if confined. */
function useMostGrowth(text: ReactNode, variant: Variant, beside: number) {
  const { width } = useWindowDimensions();
  const least = Math.max(1, Math.min(CONFINED.mostGrowth, width / CONFINED.width));
  if (use(IsConfined)) return least;

  const longWords = typeof text === 'string' && text.match(LONG_WORDS);
  if (!longWords) return MOST_GROWTH[variant];
  const widest = Math.max(...longWords.map((word) => textWidth(word, variants[variant].fontSize)));
  const room = width - 4 * space.l - beside;
  return Math.min(MOST_GROWTH[variant] ?? Infinity, Math.max(least, room / widest));
}

interface Props extends TextProps {
  variant?: Variant;
  tone?: TextColor;
  /** The points of a card's width that go to what is beside the text: usually an icon. */
  beside?: number;
}

export function Text({
  variant = 'body',
  tone = 'ink',
  beside = space.xxl,
  style,
  ...props
}: Props) {
  const colors = useTheme();
  const mostGrowth = useMostGrowth(props.children, variant, beside);
  return (
    <NativeText
      maxFontSizeMultiplier={mostGrowth}
      {...props}
      style={[variants[variant], { color: colors[tone] }, style]}
    />
  );
}

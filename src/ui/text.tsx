import { createContext, type ReactNode, use } from 'react';
import { StyleSheet, Text as NativeText, type TextProps } from 'react-native';

import { useTheme } from './theme';
import { fonts, type TextColor } from './tokens';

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
const CONFINED_GROWTH = 1.3;

const IsConfined = createContext(false);

/** For what cannot scroll or wrap to make room, such as a bar or a table: its text grows little. */
export function Confined({ children }: { children: ReactNode }) {
  return <IsConfined value>{children}</IsConfined>;
}

interface Props extends TextProps {
  variant?: Variant;
  tone?: TextColor;
}

export function Text({ variant = 'body', tone = 'ink', style, ...props }: Props) {
  const colors = useTheme();
  return (
    <NativeText
      maxFontSizeMultiplier={use(IsConfined) ? CONFINED_GROWTH : MOST_GROWTH[variant]}
      {...props}
      style={[variants[variant], { color: colors[tone] }, style]}
    />
  );
}

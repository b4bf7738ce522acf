import { type RefObject, useEffect } from 'react';
import type { TextProps } from 'react-native';

/** Inter's x-height in ems. Asking for a multiple of it enlarges the letters and nothing else. */
const X_HEIGHT = 0.546;

interface Fiber {
  memoizedProps: TextProps | null;
  stateNode: unknown;
  return: Fiber | null;
  alternate: Fiber | null;
}

/** React Native for Web leaves a text's limit out of the page, so it is read from React's tree. */
function limitOf(text: HTMLElement) {
  const kept = (what: string): unknown =>
    Reflect.get(text, Object.keys(text).find((name) => name.includes(what)) ?? '');
  let fiber = kept('reactFiber') as Fiber | null;
  // React renders into two trees by turns, and the element may point at the older.
  if (fiber?.alternate && fiber.memoizedProps !== kept('reactProps')) fiber = fiber.alternate;
  for (; fiber && fiber.stateNode !== text.parentElement; fiber = fiber.return) {
    const { allowFontScaling, maxFontSizeMultiplier } = fiber.memoizedProps ?? {};
    if (allowFontScaling === false) return 1;
    if (maxFontSizeMultiplier) return maxFontSizeMultiplier;
  }
  return Infinity;
}

/** An animation of no length overrides React's styles without changing them. */
function enlarge(text: HTMLElement, scale: number) {
  const growth = Math.min(scale, limitOf(text));
  const leading = parseFloat(getComputedStyle(text).lineHeight);
  const style = {
    fontSizeAdjust: String(X_HEIGHT * growth),
    lineHeight: leading ? `${leading * growth}px` : 'normal',
  };
  return text.animate(growth > 1 ? style : null, { fill: 'forwards' });
}

/** Plays the phone's text size setting, which a browser lacks. */
export function useTextScale(screen: RefObject<HTMLElement | null>, scale: number) {
  useEffect(() => {
    const root = screen.current;
    if (!root || scale === 1) return;

    const enlarged = new Map<HTMLElement, Animation>();
    const enlargeNewText = () =>
      root.querySelectorAll<HTMLElement>('[dir=auto]').forEach((text) => {
        if (!enlarged.has(text)) enlarged.set(text, enlarge(text, scale));
      });
    const observer = new MutationObserver((changes) => {
      // A text's limit depends on its words.
      for (const { type, target } of changes) {
        if (type !== 'characterData' || !target.parentElement) continue;
        enlarged.get(target.parentElement)?.cancel();
        enlarged.delete(target.parentElement);
      }
      enlargeNewText();
    });
    observer.observe(root, { characterData: true, childList: true, subtree: true });
    enlargeNewText();

    return () => {
      observer.disconnect();
      enlarged.forEach((animation) => animation.cancel());
    };
  }, [screen, scale]);
}

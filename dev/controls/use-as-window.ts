import { type RefObject, useLayoutEffect } from 'react';

/** React Native for Web takes the window's size from the viewport. This gives it the phone's. */
export function useAsWindow(screen: RefObject<HTMLElement | null>) {
  useLayoutEffect(() => {
    const [phone, viewport] = [screen.current, visualViewport];
    if (!phone || !viewport) return;

    Object.defineProperties(viewport, {
      width: { configurable: true, get: () => phone.clientWidth / viewport.scale },
      height: { configurable: true, get: () => phone.clientHeight / viewport.scale },
    });
    const observer = new ResizeObserver(() => viewport.dispatchEvent(new Event('resize')));
    observer.observe(phone);
    return () => observer.disconnect();
  }, [screen]);
}

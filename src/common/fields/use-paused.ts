import { useEffect, useState } from 'react';

const PAUSE_MS = 600;

/** False while the text is still changing, so that "0" on the way to "0.5" is not complained of. */
export function usePaused(text: string) {
  const [settled, setSettled] = useState(text);

  useEffect(() => {
    const timer = setTimeout(() => setSettled(text), PAUSE_MS);
    return () => clearTimeout(timer);
  }, [text]);

  return settled === text;
}

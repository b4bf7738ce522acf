import { useRef, useState } from 'react';

/** Ignores a second tap while the first is at work, even one that lands before the next render. */
export function useOneAtATime() {
  const isRunning = useRef(false);
  const [isBusy, setBusy] = useState(false);

  function mark(running: boolean) {
    isRunning.current = running;
    setBusy(running);
  }

  async function run<Result>(work: () => Promise<Result>) {
    if (isRunning.current) return undefined;
    mark(true);
    return work().finally(() => mark(false));
  }

  return { run, isBusy };
}

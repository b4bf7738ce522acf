import type { Tone } from '@/trade/targets/guidance';

export interface Tones {
  /** Repeats a tone until another takes its place. Null is silence. */
  loop(tone: Tone | null): void;
  /** The one beep that says a reading was saved. */
  chime(): void;
}

import type { Tone } from '@/trade/targets/guidance';

export interface Speech {
  /** Cuts off whatever was being said. `language` is an ISO 639 code, such as `es`. */
  say(text: string, language: string): Promise<void>;
}

export interface Tones {
  /** Repeats a tone until another takes its place. Null is silence. */
  loop(tone: Tone | null): void;
  /** The one beep that says a reading was saved. */
  chime(): void;
  /** Whether the system says that the loop is playing. It cannot tell the volume. */
  isLooping(): boolean;
}

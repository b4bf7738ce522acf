import type { Verdict } from '@/trade/targets/verdict';
import type { Tone } from '@/ui/tokens';

export const VERDICT_TONES: Record<Verdict, Tone> = {
  within: 'good',
  tooClose: 'caution',
  outside: 'danger',
};

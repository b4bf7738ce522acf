import type { Verdict } from '@/trade/targets/verdict';
import type { TextColor } from '@/ui/tokens';

export const VERDICT_TONES: Record<Verdict, TextColor> = {
  within: 'good',
  tooClose: 'caution',
  outside: 'danger',
};

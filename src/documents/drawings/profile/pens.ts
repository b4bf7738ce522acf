import type { Pen } from '@/documents/drawings/drawing';

export const PROFILE_PENS = {
  grid: { stroke: 'line', strokeWidth: 1 },
  gap: { stroke: 'muted', strokeWidth: 1, dash: '2 3' },
  leader: { stroke: 'muted', strokeWidth: 0.75 },
  before: { stroke: 'muted', strokeWidth: 2, dash: '2 3' },
  design: { stroke: 'ink', strokeWidth: 1.25, dash: '7 4' },
  ground: { stroke: 'accent', strokeWidth: 2.5 },
  fault: { stroke: 'danger', strokeWidth: 5 },
  dot: { stroke: 'ink', strokeWidth: 1.5, fill: 'card' },
} satisfies Record<string, Pen>;

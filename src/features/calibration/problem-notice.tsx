import type { Problem } from '@/sensor/calibration/end-for-end';
import { Notice } from '@/ui/notice';

const WORDS: Record<Problem, { title: string; message: string }> = {
  moved: {
    title: 'Hold the phone still',
    message: 'Rest it away from running equipment, and let go after you tap.',
  },
  tooSteep: {
    title: 'The surface is steeper than 15°',
    message: 'Lay the phone on something closer to level.',
  },
  screenDown: {
    title: 'The phone is face down',
    message: 'Lay it on its back or on a long edge.',
  },
  interrupted: {
    title: 'The motion sensor stopped',
    message: 'Keep the app open, and try again.',
  },
  flipped: {
    title: 'The phone was flipped over',
    message: 'Keep the same side down, and spin it like a compass needle.',
  },
  notTurned: {
    title: 'The phone was not turned',
    message: 'Spin it until the camera end is where the port end was.',
  },
  partlyTurned: {
    title: 'The phone is not fully turned',
    message: 'Line it up exactly as it lay before, with the ends swapped.',
  },
};

export function ProblemNotice({ problem }: { problem: Problem }) {
  return <Notice tone="danger" {...WORDS[problem]} />;
}

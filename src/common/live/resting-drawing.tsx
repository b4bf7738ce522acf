import Svg, { Circle, G, Path } from 'react-native-svg';

import { useTheme } from '@/ui/theme';

/** A phone on a straightedge that bridges rough ground, with its camera end leading. */
export function RestingDrawing() {
  const { ink, accent, well, muted, card } = useTheme();

  return (
    <Svg aria-hidden width={84} height={63} viewBox="0 0 96 72">
      <Path d="M0 48l10-5 14 11 14-3 12 8 16-3 18-2 12 8v10H0z" fill={well} />
      <G transform="rotate(9 48 44)">
        <Path d="M3 41h90v7H3z" fill={muted} />
        <Path
          d="M31 19h34q5 0 5 5v11q0 5-5 5H31q-5 0-5-5V24q0-5 5-5z"
          fill={card}
          stroke={ink}
          strokeWidth={3}
        />
        <Circle cx={63} cy={29.5} r={2.5} fill={ink} />
        <Path
          d="M34 9h30m-6-5 6 5-6 5"
          fill="none"
          stroke={accent}
          strokeWidth={3}
          strokeLinecap="round"
          strokeLinejoin="round"
        />
      </G>
    </Svg>
  );
}

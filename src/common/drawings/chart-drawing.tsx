import { View } from 'react-native';
import Svg, { Path, Text } from 'react-native-svg';

import type { Chart } from '@/documents/drawings/profile/chart';
import { useTheme } from '@/ui/theme';
import { fonts } from '@/ui/tokens';

export function ChartDrawing({ chart, label }: { chart: Chart; label: string }) {
  const colors = useTheme();

  return (
    <View accessible role="img" aria-label={label}>
      <Svg width={chart.width} height={chart.height}>
        {chart.paths.map(({ d, stroke, strokeWidth, dash, fill }, index) => (
          <Path
            key={index}
            d={d}
            stroke={colors[stroke]}
            strokeWidth={strokeWidth}
            strokeDasharray={dash}
            strokeLinejoin="round"
            fill={fill ? colors[fill] : 'none'}
          />
        ))}
        {chart.labels.map(({ text, x, y, color, isBold }, index) => (
          <Text
            key={index}
            transform={`translate(${x} ${y})`}
            fill={colors[color]}
            fontFamily={isBold ? fonts.strong : fonts.regular}
            fontSize={chart.fontSize}
            textAnchor="middle"
          >
            {text}
          </Text>
        ))}
      </Svg>
    </View>
  );
}

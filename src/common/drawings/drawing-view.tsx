import { View } from 'react-native';
import Svg, { Path, Text } from 'react-native-svg';

import { type Drawing, placementOf } from '@/documents/drawings/drawing';
import { useTheme } from '@/ui/theme';
import { fonts } from '@/ui/tokens';

interface Props {
  drawing: Drawing;
  /** What a screen reader says of it. */
  name: string;
  /** Scales it to this height, or to its parent's width if that is less. */
  fitHeight?: number;
}

export function DrawingView({ drawing, name, fitHeight }: Props) {
  const { width, height, fontSize, paths, labels } = drawing;
  const colors = useTheme();

  return (
    <View accessible role="img" aria-label={name}>
      <Svg
        width={fitHeight ? '100%' : width}
        height={fitHeight ?? height}
        viewBox={`0 0 ${width} ${height}`}
      >
        {paths.map(({ d, stroke, strokeWidth, dash, fill, fillOpacity }, index) => (
          <Path
            key={index}
            d={d}
            stroke={stroke ? colors[stroke] : 'none'}
            strokeWidth={strokeWidth}
            strokeDasharray={dash}
            strokeLinejoin="round"
            fill={fill ? colors[fill] : 'none'}
            fillOpacity={fillOpacity}
          />
        ))}
        {labels.map((label, index) => (
          <Text
            key={index}
            transform={placementOf(label, fontSize)}
            fill={colors[label.color]}
            fontFamily={label.isBold ? fonts.strong : fonts.regular}
            fontSize={fontSize}
            textAnchor="middle"
          >
            {label.text}
          </Text>
        ))}
      </Svg>
    </View>
  );
}

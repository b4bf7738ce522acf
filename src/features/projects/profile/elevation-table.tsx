import { router } from 'expo-router';
import { View } from 'react-native';

import type { LineProfile } from '@/data/lines/profiles';
import { formatCount } from '@/trade/count';
import { Button } from '@/ui/button';

import { ElevationHead, ElevationRow } from './elevation-rows';

const MOST_ROWS = 12;

/** A long line shows its first points here, and the rest on a screen of their own. */
export function ElevationTable({ line, profile, comparison }: LineProfile) {
  const { points } = profile;

  return (
    <View>
      <View role="table" aria-label="Elevations">
        <ElevationHead />
        {points.slice(0, MOST_ROWS).map((point, index) => (
          <ElevationRow
            key={index}
            profile={profile}
            point={point}
            change={comparison?.changes[index]}
          />
        ))}
      </View>
      {points.length > MOST_ROWS && (
        <Button
          variant="link"
          label={`All ${formatCount(points.length, 'point')}`}
          onPress={() => router.navigate(`/line/${line.id}/elevations`)}
        />
      )}
    </View>
  );
}

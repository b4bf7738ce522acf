import { StyleSheet, View } from 'react-native';

import { CalibrationBadge } from '@/common/live/calibration-badge';
import type { Feed } from '@/common/live/feed';
import { Upright } from '@/common/live/upright';
import type { Measurement } from '@/records/types/reading';
import { Inline } from '@/ui/stack';

import { Checks } from './checks';
import { Grade } from './grade';
import { Ground } from './ground';
import { SteadinessBadge } from './steadiness-badge';

/** Everything that follows the phone, or that shows a held measurement in its place. */
export function Display({ feed: live, held }: { feed: Feed; held: Measurement | null }) {
  const feed = held ? { ...live, shown: () => held } : live;

  return (
    <View style={styles.display}>
      <View style={styles.grade}>
        <Upright feed={feed}>
          {(frame) => (
            <>
              <Grade feed={feed} frame={frame} held={held !== null} />
              <Ground feed={feed} frame={frame} />
            </>
          )}
        </Upright>
      </View>
      <Inline wrap style={styles.badges}>
        <SteadinessBadge feed={feed} held={held !== null} />
        <CalibrationBadge feed={feed} />
      </Inline>
      <Checks feed={feed} />
    </View>
  );
}

const styles = StyleSheet.create({
  display: { flexGrow: 1 },
  grade: { flexGrow: 1, minHeight: 184 },
  badges: { justifyContent: 'center', rowGap: 0 },
});

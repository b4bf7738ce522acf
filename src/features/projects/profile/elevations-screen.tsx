import { useLocalSearchParams } from 'expo-router';
import { FlatList, StyleSheet, View } from 'react-native';

import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useStoreQuery } from '@/common/data/use-store-query';
import { getProfile } from '@/data/lines/profiles';
import { Screen } from '@/ui/screen';
import { column, space } from '@/ui/tokens';

import { ElevationHead, ElevationRow } from './elevation-rows';

export function ElevationsScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useStoreQuery(['profile', id], ['line', 'reading'], (store) =>
    getProfile(store, id),
  );
  if (!query.data) return <RecordUnavailable kind="Line" query={query} />;
  const { line, profile, comparison } = query.data;

  return (
    <Screen back title={line.name} scroll={false}>
      <View role="table" aria-label="Elevations" style={styles.table}>
        <View style={styles.rows}>
          <ElevationHead />
        </View>
        <FlatList
          role="rowgroup"
          tabIndex={0}
          data={profile.points}
          renderItem={({ item, index }) => (
            <ElevationRow profile={profile} point={item} change={comparison?.changes[index]} />
          )}
          initialNumToRender={20}
          windowSize={5}
          contentContainerStyle={styles.rows}
        />
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  table: { flex: 1 },
  rows: { ...column, paddingHorizontal: space.l },
});

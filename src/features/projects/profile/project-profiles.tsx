import { useLingui } from '@lingui/react/macro';
import ChartLine from 'lucide-react-native/icons/chart-line';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { FlatList, StyleSheet } from 'react-native';

import { useLivePages } from '@/common/data/queries';
import { QueryFallback } from '@/common/data/query-fallback';
import { NEW_LINE } from '@/common/destination/destination';
import { useSurveyInto } from '@/common/destination/use-destination';
import { listProfiles } from '@/data/lines/profiles';
import { screenContent } from '@/ui/containers/screen';
import { EmptyState } from '@/ui/content/empty-state';
import { Button } from '@/ui/controls/button';
import { HelpButton } from '@/ui/controls/help-button';
import { Inline } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { space } from '@/ui/tokens';

import { LineCard } from './line-card';

interface Props {
  projectId: string;
  /** Scrolls away with the list. */
  header?: ReactElement;
}

/** A card for each of a project's lines, newest first. */
export function ProjectProfiles({ projectId, header }: Props) {
  const { t } = useLingui();
  const survey = useSurveyInto();
  const query = useLivePages(listProfiles, projectId);
  const fallback = <QueryFallback query={query} />;

  const top = (
    <>
      {header}
      {!!query.items?.length && (
        <Confined>
          <Inline style={styles.bar}>
            <Text variant="label" tone="muted" style={styles.order}>
              {t`Lines, newest first`}
            </Text>
            <Inline gap="xs">
              <HelpButton topic="profile" />
              <Button
                label={t`New line`}
                variant="link"
                icon={Plus}
                onPress={() => survey({ projectId, newLine: NEW_LINE })}
              />
            </Inline>
          </Inline>
        </Confined>
      )}
    </>
  );
  const empty = (
    <EmptyState
      icon={ChartLine}
      title={t`Take your first reading`}
      message={t`Give each reading its distance from the previous point, and the ground is drawn here.`}
    />
  );

  return (
    <FlatList
      data={query.items}
      keyExtractor={({ line }) => line.id}
      renderItem={({ item }) => <LineCard {...item} />}
      ListHeaderComponent={top}
      ListEmptyComponent={query.items ? empty : fallback}
      ListFooterComponent={query.items && query.error ? fallback : undefined}
      onEndReached={query.loadMore}
      initialNumToRender={2}
      maxToRenderPerBatch={2}
      windowSize={7}
      contentContainerStyle={screenContent}
    />
  );
}

const styles = StyleSheet.create({
  bar: { marginBottom: -space.l },
  order: { flex: 1 },
});

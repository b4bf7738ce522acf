import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { useLongQuery } from '@/common/data/long-query';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { refreshStudy } from '@/data/areas/study';
import type { Study } from '@/trade/surface/area/study';
import { Screen } from '@/ui/containers/screen';
import { ProgressBar } from '@/ui/content/progress';

interface Props {
  /** The route's `id` unless given. */
  areaId?: string;
  /** `updating` is a progress bar for as long as a slow change is still being worked in. */
  children: (study: Study, updating: ReactNode) => ReactNode;
}

/** Gives a screen its area, kept up to date. Until then it is a screen that shows the progress. */
export function WithStudy({ areaId, children }: Props) {
  const { t } = useLingui();
  const { id } = useLocalSearchParams<{ id: string }>();
  const { query, fraction } = useLongQuery(refreshStudy, areaId ?? id);
  const bar = fraction !== null && (
    <ProgressBar label={t`Working out the surface…`} fraction={fraction} />
  );
  if (query.data) return children(query.data, bar);
  return bar ? <Screen back>{bar}</Screen> : <RecordUnavailable type="area" query={query} />;
}

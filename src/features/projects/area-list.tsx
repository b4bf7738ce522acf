import { router } from 'expo-router';
import LandPlot from 'lucide-react-native/icons/land-plot';
import type { ReactElement } from 'react';
import { ScrollView } from 'react-native';

import { useLiveQuery } from '@/common/data/queries';
import { QueryFallback } from '@/common/data/query-fallback';
import { listAreas } from '@/data/areas/areas';
import { screenContent } from '@/ui/containers/screen';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { useWords } from '@/ui/words';
import { describeSurvey } from '@/words/area/figures';

export function AreaList({ projectId, header }: { projectId: string; header: ReactElement }) {
  const words = useWords();
  const query = useLiveQuery(listAreas, projectId);

  return (
    <ScrollView tabIndex={0} contentContainerStyle={screenContent}>
      {header}
      {query.data ? (
        <RowCard>
          {query.data.map(({ id, name, method, pointCount }) => (
            <Row
              key={id}
              icon={LandPlot}
              title={name}
              detail={describeSurvey(words, method, pointCount)}
              onPress={() => router.navigate(`/area/${id}`)}
            />
          ))}
        </RowCard>
      ) : (
        <QueryFallback query={query} />
      )}
    </ScrollView>
  );
}

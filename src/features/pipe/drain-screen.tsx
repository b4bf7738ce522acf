import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import ChartLine from 'lucide-react-native/icons/chart-line';
import Crosshair from 'lucide-react-native/icons/crosshair';
import Pencil from 'lucide-react-native/icons/pencil';
import Smartphone from 'lucide-react-native/icons/smartphone';

import { useLivePages } from '@/common/data/queries';
import { useLocalValue } from '@/common/data/use-local-value';
import { NEW_LINE } from '@/common/destination/destination';
import { useSurveyInto } from '@/common/destination/use-destination';
import { useAddPipe } from '@/common/pipes/pipe-rows';
import { listProfiles } from '@/data/lines/profiles';
import { surveyInstrument } from '@/records/local/laser';
import { drainProject } from '@/records/local/pipes';
import { Screen } from '@/ui/containers/screen';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { useWords } from '@/ui/words';

/** The start of a drain in a project: each way of getting its ground. */
export function DrainScreen() {
  const { t } = useLingui();
  const words = useWords();
  const { id: projectId } = useLocalSearchParams<{ id: string }>();
  const survey = useSurveyInto();
  const addPipe = useAddPipe();
  const [, setInstrument] = useLocalValue(surveyInstrument);
  const [, setDrainProject] = useLocalValue(drainProject);
  const { items = [], hasMore, loadMore } = useLivePages(listProfiles, projectId);
  const measured = items.filter(({ profile }) => profile.points.length > 0);

  const measureWith = (instrument: 'phone' | 'laser') => () => {
    setInstrument(instrument);
    setDrainProject(projectId);
    survey({ projectId, newLine: NEW_LINE });
  };

  return (
    <Screen
      back
      help="pipe"
      title={t`Plan a drain`}
      subtitle={t`Measure from where it starts to its outlet`}
    >
      <RowCard>
        <Row
          icon={Crosshair}
          title={t`Take levels with a laser`}
          detail={t`The most exact`}
          onPress={measureWith('laser')}
        />
        <Row
          icon={Smartphone}
          title={t`Measure with the phone`}
          detail={t`Good for a quote`}
          onPress={measureWith('phone')}
        />
        <Row
          icon={Pencil}
          title={t`Plan with no survey`}
          detail={t`From a length and a grade, or the levels on a drawing`}
          onPress={() => addPipe({ projectId }, 'replace')}
        />
      </RowCard>
      {measured.length > 0 && (
        <Section title={t`Or use a line that you have`}>
          <RowCard>
            {measured.map(({ line, profile: { length, unit } }) => (
              <Row
                key={line.id}
                icon={ChartLine}
                title={line.name}
                detail={words.length({ value: length, unit })}
                onPress={() => addPipe({ projectId, lineId: line.id }, 'replace')}
              />
            ))}
          </RowCard>
        </Section>
      )}
      {hasMore && <Button variant="link" label={t`Show older lines`} onPress={loadMore} />}
    </Screen>
  );
}

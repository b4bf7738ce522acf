import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';

import { RecordNotices } from '@/common/data/record-notices';
import { useGate } from '@/common/purchase/gate';
import { Totals } from '@/features/area/parts';
import { Plan } from '@/features/area/plan';
import type { PatioFields } from '@/records/types/area';
import type { Study } from '@/trade/surface/area/study';
import { Screen } from '@/ui/containers/screen';
import { Card } from '@/ui/content/card';
import { Section } from '@/ui/content/section';
import { Table } from '@/ui/content/table';
import { Button } from '@/ui/controls/button';
import { useWords } from '@/ui/words';
import { describeArea, patioSheet } from '@/words/area/summaries';

/** In points: the table is what a crew reads. */
const PLAN_HEIGHT = 240;

export function PatioScreen({ study, patio }: { study: Study; patio: PatioFields }) {
  const { t } = useLingui();
  const words = useWords();
  const gate = useGate();
  const { id, name, projectId } = study.area;
  const { rows, columns, totals, note, sides } = patioSheet(words, patio, study.ground);

  return (
    <Screen
      back
      help="patio"
      title={name}
      subtitle={describeArea(words, study)}
      action={
        <Button
          label={t`Edit`}
          variant="link"
          onPress={() => router.navigate(`/area/patio?areaId=${id}`)}
        />
      }
      footer={
        <Button
          label={t`Export PDF`}
          variant="primary"
          onPress={() => gate('report', () => router.navigate(`/project/${projectId}/export`))}
        />
      }
    >
      <RecordNotices type="area" id={id} />
      <Plan
        site={{ ...study, planLines: sides }}
        view={{ shows: 'flow' }}
        numbered={rows}
        mostHeight={PLAN_HEIGHT}
      />
      <Section title={t`String heights and dig depths`} note={note}>
        <Card>
          <Table label={t`Corners`} columns={columns} rows={rows} />
        </Card>
      </Section>
      <Section title={t`Quantities`}>
        <Totals totals={totals} />
      </Section>
    </Screen>
  );
}

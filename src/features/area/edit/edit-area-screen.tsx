import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useDelete } from '@/common/data/use-delete';
import { NameSheet } from '@/common/fields/name-sheet';
import { useGate } from '@/common/purchase/gate';
import { RuleSheet } from '@/common/targets/target-sheet';
import { repeatArea } from '@/data/areas/areas';
import { updateRecord } from '@/data/store/records';
import { WithStudy } from '@/features/area/with-study';
import type { GradeRule } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Area, AreaFields } from '@/records/types/area';
import type { Study } from '@/trade/surface/area/study';
import { Screen } from '@/ui/containers/screen';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';
import { useWords } from '@/ui/words';
import { markNames, wallName } from '@/words/area/figures';
import { describeOrigin, describeRule } from '@/words/targets';

export function DeleteAreaButton({ area, onDeleted }: { area: Area; onDeleted?: () => void }) {
  const { t } = useLingui();
  const remove = useDelete();

  async function deleteArea() {
    if (!(await remove({ type: 'area', ...area }))) return;
    onDeleted?.();
    router.dismissTo(`/project/${area.projectId}`);
  }
  return <Button label={t`Delete area`} variant="danger" onPress={() => void deleteArea()} />;
}

function AreaOptions({ study }: { study: Study }) {
  const { area, walls } = study;
  const { t } = useLingui();
  const words = useWords();
  const store = useStore();
  const gate = useGate();
  const [sheet, setSheet] = useState<'name' | 'limit' | 'repeat' | null>(null);
  const close = () => setSheet(null);
  const { id, projectId, name, boundary, limit, marks } = area;

  const open = (screen: string) => () => router.navigate(`/area/${id}/${screen}`);
  const save = (fields: Partial<AreaFields>) =>
    store.write((tx) => updateRecord(tx, 'area', id, fields));
  const saveLimit = (rule: GradeRule | null) => save({ limit: rule });
  const limitName =
    walls.length > 0 ? t`Limit for the fall from walls` : t`Limit for the overall fall`;
  const corners = boundary?.length ?? 0;
  const names = marks && markNames(words, marks);

  function surveyAgain() {
    if (area.method === 'file') router.replace(`/area/new?projectId=${projectId}&repeats=${id}`);
    else setSheet('repeat');
  }
  const repeat = (typed: string) =>
    store.write(async (tx) => {
      const again = await repeatArea(tx, study, typed);
      tx.afterCommit(() => router.replace(`/area/${again.id}/points`));
    });

  return (
    <Screen back title={t`Edit area`}>
      <RowCard>
        <Row title={t`Name`} detail={name} onPress={() => setSheet('name')} />
        <Row
          title={t`Boundary`}
          detail={
            boundary
              ? t`${plural(corners, { one: '# corner', other: '# corners' })}`
              : t`Follows the points`
          }
          onPress={open('boundary')}
        />
        <Row
          title={t`Walls and thresholds`}
          detail={joinDetails(...walls.map((wall) => wallName(words, wall))) || t`None marked`}
          onPress={open('walls')}
        />
        <Row
          title={limitName}
          detail={
            limit
              ? joinDetails(describeRule(words, limit), describeOrigin(words, limit))
              : t`No limit`
          }
          onPress={() => setSheet('limit')}
        />
        <Row
          title={t`Two marks`}
          detail={
            names
              ? joinDetails(names.from, names.to)
              : t`For finding a pipe or a stake again with a tape`
          }
          onPress={open('marks')}
        />
      </RowCard>
      <RowCard>
        <Row
          title={t`Survey again`}
          detail={t`A second visit gives before and after, and the volume moved`}
          onPress={() => gate('newRecord', surveyAgain)}
        />
      </RowCard>
      <DeleteAreaButton area={area} />

      {sheet === 'name' && (
        <NameSheet
          title={t`Rename area`}
          label={t`Name`}
          name={name}
          onSubmit={(typed) => save({ name: typed })}
          onClose={close}
        />
      )}
      {sheet === 'repeat' && (
        <NameSheet
          title={t`Survey again`}
          label={t`Name`}
          name={t`${name}, after`}
          onSubmit={repeat}
          onClose={close}
        />
      )}
      {sheet === 'limit' && (
        <RuleSheet
          limitsOnly
          title={limitName}
          value={limit}
          onSave={saveLimit}
          clear={{ label: t`No limit`, onPress: () => saveLimit(null) }}
          onClose={close}
        />
      )}
    </Screen>
  );
}

export function EditAreaScreen() {
  return <WithStudy>{(study) => <AreaOptions study={study} />}</WithStudy>;
}

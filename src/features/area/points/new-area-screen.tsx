import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import BrickWall from 'lucide-react-native/icons/brick-wall';
import FileUp from 'lucide-react-native/icons/file-up';
import Grid3x3 from 'lucide-react-native/icons/grid-3x3';
import Ruler from 'lucide-react-native/icons/ruler';
import Smartphone from 'lucide-react-native/icons/smartphone';
import { useState } from 'react';

import { useSnapshot } from '@/common/data/queries';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useGate } from '@/common/purchase/gate';
import { listAreas } from '@/data/areas/areas';
import { getProject } from '@/data/projects/projects';
import type { Reader } from '@/data/store/tables';
import { TEXT_LIMITS, withoutMarks } from '@/records/fields/text';
import type { Study } from '@/trade/surface/area/study';
import { Screen } from '@/ui/containers/screen';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';

import { WithStudy } from '../with-study';
import { GridForm, MarksForm } from './area-forms';
import { ImportScreen } from './file/import-screen';

const METHODS = [
  {
    method: 'laser',
    icon: Grid3x3,
    title: msg`Laser grid`,
    detail: msg`A yard or lawn. Read the rod at each node`,
  },
  {
    method: 'phone',
    icon: Smartphone,
    title: msg`Phone grid`,
    detail: msg`A slab or paving, with the phone alone`,
  },
  {
    method: 'tape',
    icon: Ruler,
    title: msg`Taped points`,
    detail: msg`Any shape. Tape to each point from two marks`,
  },
  {
    method: 'file',
    icon: FileUp,
    title: msg`Point file`,
    detail: msg`From a total station, RTK rover or Moasure`,
  },
  {
    method: 'patio',
    icon: BrickWall,
    title: msg`Patio, with no survey`,
    detail: msg`String heights, dig depths and quantities from its size`,
  },
] as const;

type Method = (typeof METHODS)[number];

/** Null if the project is gone. */
const findAreaNames = async (reader: Reader, projectId: string) =>
  (await getProject(reader, projectId))
    ? (await listAreas(reader, projectId)).map(({ name }) => name)
    : null;

function NewArea({ projectId }: { projectId: string }) {
  const { t } = useLingui();
  const gate = useGate();
  const query = useSnapshot(findAreaNames, projectId);
  const [chosen, setChosen] = useState<Exclude<Method, { method: 'patio' }> | null>(null);
  const names = query.data;
  if (!names) return <RecordUnavailable type="project" query={query} />;

  function freeName(number: number): string {
    const name = t`Area ${number}`;
    return names?.includes(name) ? freeName(number + 1) : name;
  }

  function choose(way: Method) {
    if (way.method === 'patio') router.replace(`/area/patio?projectId=${projectId}`);
    else setChosen(way);
  }

  if (!chosen) {
    return (
      <Screen back help="area" title={t`New area`} subtitle={t`How will you get its levels?`}>
        <RowCard>
          {METHODS.map((way) => (
            <Row
              key={way.method}
              icon={way.icon}
              title={t(way.title)}
              detail={t(way.detail)}
              onPress={() => gate('newRecord', () => choose(way))}
            />
          ))}
        </RowCard>
      </Screen>
    );
  }

  const { method } = chosen;
  const name = freeName(names.length + 1);
  const onChangeWay = () => setChosen(null);
  if (method === 'file') {
    const action = <Button label={t`Another way`} variant="link" onPress={onChangeWay} />;
    return <ImportScreen goal={{ kind: 'new', projectId, name }} action={action} />;
  }
  const start = { projectId, usualName: name, title: t(chosen.title), onChangeWay };
  return method === 'tape' ? <MarksForm {...start} /> : <GridForm {...start} method={method} />;
}

function SecondFile({ study }: { study: Study }) {
  const { t } = useLingui();
  const { name } = study.area;
  return (
    <ImportScreen
      goal={{
        kind: 'visit',
        study,
        name: withoutMarks(t`${name}, after`).slice(0, TEXT_LIMITS.name),
      }}
    />
  );
}

/** Starts an area in a project or, with `repeats`, a second visit to one that came from a file. */
export function NewAreaScreen() {
  const { projectId = '', repeats } = useLocalSearchParams<{
    projectId?: string;
    repeats?: string;
  }>();
  if (!repeats) return <NewArea projectId={projectId} />;
  return <WithStudy areaId={repeats}>{(study) => <SecondFile study={study} />}</WithStudy>;
}

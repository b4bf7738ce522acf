import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import Pencil from 'lucide-react-native/icons/pencil';
import Plus from 'lucide-react-native/icons/plus';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useLiveQuery } from '@/common/data/queries';
import { RecordNotices } from '@/common/data/record-notices';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useGate } from '@/common/purchase/gate';
import { getLevelBook } from '@/data/level-book/level-book';
import { listSights, type RodSight } from '@/data/level-book/sights';
import { getProject } from '@/data/projects/projects';
import type { Store } from '@/data/store/store';
import { joinDetails } from '@/records/fields/text';
import { type BookRow, rowsOf } from '@/trade/level-book/booking';
import { type BookedSetUp, type LevelBook, setUpIn } from '@/trade/level-book/level-book';
import { Screen } from '@/ui/containers/screen';
import { Card, RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { type Column, Table } from '@/ui/content/table';
import { IconButton } from '@/ui/controls/icon-button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeMark, describeRunCheck } from '@/words/laser/booking';
import { describeRod, NO_ELEVATION, onRod, rodElevation } from '@/words/laser/level-book';

import { BenchmarkSheet, SetUpSheet } from './correction-sheets';

async function loadLevelBook(store: Store, id: string) {
  const project = await getProject(store, id);
  return (
    project && { project, book: await getLevelBook(store, id), sights: await listSights(store, id) }
  );
}

export function LevelBookScreen() {
  const { t } = useLingui();
  const words = useWords();
  const gate = useGate();
  const { id: projectId } = useLocalSearchParams<{ id: string }>();
  const query = useLiveQuery(loadLevelBook, projectId);
  // With no id, a new benchmark.
  const [open, setOpen] = useState<{ id?: string } | null>(null);
  if (!query.data) return <RecordUnavailable type="project" query={query} />;

  const { project, book, sights } = query.data;
  const setUp = setUpIn(book, open?.id);
  const benchmark = book.benchmarks.find(({ id }) => id === open?.id);
  const onClose = () => setOpen(null);

  return (
    <Screen back help="levelBook" title={t`Level book`} subtitle={project.name}>
      <Section title={t`Benchmarks`}>
        {book.benchmarks.map(({ id }) => (
          <RecordNotices key={id} type="benchmark" id={id} />
        ))}
        <RowCard>
          {book.benchmarks.map(({ id, name, elevation }) => (
            <Row
              key={id}
              title={name}
              detail={words.length(elevation)}
              onPress={() => setOpen({ id })}
            />
          ))}
          <Row
            title={t`Add a benchmark`}
            icon={Plus}
            onPress={() => gate('newRecord', () => setOpen({}))}
          />
        </RowCard>
      </Section>
      {book.setUps.map((one) => (
        <SetUpCard key={one.id} {...{ book, sights }} setUp={one} onCorrect={() => setOpen(one)} />
      ))}
      {setUp && <SetUpSheet {...{ book, setUp, sights, onClose }} />}
      {open && (benchmark ?? !open.id) && (
        <BenchmarkSheet {...{ projectId, book, benchmark, onClose }} />
      )}
    </Screen>
  );
}

interface CardProps {
  book: LevelBook;
  setUp: BookedSetUp;
  sights: RodSight[];
  onCorrect: () => void;
}

function SetUpCard({ book, setUp, sights, onCorrect }: CardProps) {
  const { t } = useLingui();
  const words = useWords();
  const { id, number, takenAt, utcOffsetMinutes, closure } = setUp;
  const { rodUnit, unit } = setUp.backsight;
  const correction =
    setUp.correction !== 0 && onRod(words, { value: setUp.correction, unit }, rodUnit);
  const name = t`Set-up ${number}`;
  const beam = setUp.beam.elevation && rodElevation(words, setUp.beam.elevation, rodUnit);
  const { outcome, sums } = describeRunCheck(words, book, setUp);

  const columns: Column<BookRow<RodSight>>[] = [
    {
      title: t`Point`,
      cell(row) {
        const [rod, fore, back] = [row.intermediate, row.foresight, row.backsight].map(
          (reading) => reading && describeRod(words, reading),
        );
        return [
          describeMark(words, row),
          rod && t`Rod ${rod}`,
          fore && t`Foresight ${fore}`,
          back && t`Backsight ${back}`,
        ];
      },
    },
    {
      title: t({ message: 'Level', context: 'height' }),
      isMain: true,
      cell: ({ elevation, adjusted }) =>
        elevation ? rodElevation(words, adjusted ?? elevation, rodUnit) : t(NO_ELEVATION),
    },
  ];

  function actionOf({ on }: BookRow<RodSight>) {
    if (on.kind !== 'sight') return onCorrect;
    const { type, record } = on.sight.holder;
    return type === 'reading' ? () => router.navigate(`/reading/${record.id}`) : null;
  }

  return (
    <Card role="group" aria-label={name}>
      <Inline>
        <View style={styles.heading}>
          <Text role="heading" variant="heading">
            {name}
          </Text>
          <Text variant="caption" tone="muted">
            {joinDetails(
              beam && t`Laser at ${beam}`,
              correction && t`Adjusted by ${correction}`,
              words.dateTime(takenAt, utcOffsetMinutes),
            )}
          </Text>
        </View>
        <IconButton label={t`Correct set-up ${number}`} icon={Pencil} onPress={onCorrect} />
      </Inline>
      <RecordNotices type="setUp" id={id} />
      <Table
        label={t`Sights`}
        columns={columns}
        rows={rowsOf(book, setUp, sights)}
        actionOf={actionOf}
        firstRows={12}
      />
      {!!outcome && (
        <Text variant="label" tone={!beam || closure?.isAcceptable === false ? 'danger' : 'ink'}>
          {outcome}
        </Text>
      )}
      {closure && (
        <Text variant="caption" tone="muted">
          {sums}
        </Text>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({ heading: { flex: 1 } });

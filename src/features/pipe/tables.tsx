import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';
import { PixelRatio } from 'react-native';

import { useDelete } from '@/common/data/use-delete';
import { useLocalValue } from '@/common/data/use-local-value';
import { usePresentSetUp } from '@/common/laser/present-set-up';
import type { OpenPipe } from '@/common/pipes/with-pipe';
import { digPart } from '@/records/local/pipes';
import { setUpToDigBy } from '@/trade/pipe/pipe';
import { Card } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Table } from '@/ui/content/table';
import { Button } from '@/ui/controls/button';
import { Segmented } from '@/ui/controls/segmented';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { rodElevation } from '@/words/laser/level-book';
import { builtFindings, safetyNotes } from '@/words/pipe/design';
import {
  chamberColumns,
  chambersOf,
  describeWaste,
  digColumns,
  laidColumns,
  materialColumns,
  materialRows,
  type PipeColumn,
  shotColumns,
} from '@/words/pipe/tables';

import { AllowancesSheet } from './allowances-sheet';
import { Note, Statements } from './design-card';

interface TableProps<Row> {
  label: string;
  columns: PipeColumn<Row>[];
  rows: Row[];
  actionOf?: (row: Row) => () => void;
}

/** In points. In a narrower card, the second of four columns goes under the first. */
const FITS_FOUR = 320;

function PipeTable<Row>({ columns, ...table }: TableProps<Row>) {
  const [width, setWidth] = useState(Infinity);
  if (table.rows.length === 0) return null;
  const folded =
    columns.length > 3 && width / PixelRatio.getFontScale() < FITS_FOUR ? columns[1] : undefined;
  const foldedText = (row: Row) => {
    const text = folded?.cell(row)?.text;
    return text && `${folded.title} ${text}`;
  };

  return (
    <Card
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      style={{ paddingVertical: space.xs, paddingHorizontal: space.m }}
    >
      <Table<Row>
        {...table}
        columns={columns
          .filter((column) => column !== folded)
          .map(({ title, isMain, cell }, index) => ({
            title,
            isMain,
            color: (row) => cell(row)?.color ?? 'ink',
            cell(row) {
              const { text = '–', detail } = cell(row) ?? {};
              return [text, detail, index === 0 && foldedText(row)];
            },
          }))}
      />
    </Card>
  );
}

export function DigSheet({ worked, say }: OpenPipe) {
  const { t } = useLingui();
  const { pipe, design, rows } = worked;
  const [part, setPart] = useLocalValue(digPart);
  const setUp = setUpToDigBy(worked, usePresentSetUp(pipe.projectId));
  const dig = digColumns(say, design, setUp);
  const chambers = chamberColumns(say);
  const { utilities, protection } = safetyNotes(say, worked);
  const beam = setUp && rodElevation(say.words, setUp.beam, setUp.rodUnit);

  return (
    <>
      <Notice tone="caution" title={utilities} message={protection} />
      {design.trench && (
        <Segmented
          label={t`Depths and rod readings`}
          options={[
            { value: 'trench', label: t`To trench bottom` },
            { value: 'invert', label: t`To invert` },
          ]}
          value={part}
          onChange={setPart}
        />
      )}
      <PipeTable
        label={t`Dig sheet`}
        columns={[dig.station, dig.invert, ...dig.depth(part), ...dig.rod(part)]}
        rows={rows}
      />
      <Note>
        {beam
          ? t`Rod readings are for the laser as it stands now, at ${beam}.`
          : t`For rod readings, set up the laser with Dig with laser.`}
      </Note>
      <PipeTable
        label={t`Chamber schedule`}
        columns={[chambers.name, chambers.inlet, chambers.outlet, chambers.depth]}
        rows={chambersOf(design)}
      />
    </>
  );
}

export function Materials({ worked, say }: OpenPipe) {
  const { t } = useLingui();
  const [isEditing, setEditing] = useState(false);
  return (
    <>
      <PipeTable
        label={t`Materials`}
        columns={materialColumns(say)}
        rows={materialRows(say, worked)}
      />
      <Note>{describeWaste(say, worked)}</Note>
      <Button label={t`Edit waste and stone`} onPress={() => setEditing(true)} />
      {isEditing && <AllowancesSheet worked={worked} onClose={() => setEditing(false)} />}
    </>
  );
}

export function AsBuilt({ worked, say }: OpenPipe) {
  const { t } = useLingui();
  const remove = useDelete();
  const { design, shots, laid } = worked;
  if (shots.length + laid.length === 0) {
    return (
      <Text>
        {t`Nothing is recorded yet. In Dig with laser, put the rod on the invert or the top of the pipe; or log each length in Lay with phone.`}
      </Text>
    );
  }

  return (
    <>
      <Statements statements={builtFindings(say, worked)} />
      <PipeTable
        label={t`As built`}
        columns={shotColumns(say, design)}
        rows={shots}
        actionOf={({ id, along }) => {
          const station = say.station(along);
          return () => void remove({ type: 'pipeShot', id, name: t`the shot at ${station}` });
        }}
      />
      <PipeTable
        label={t`Laid by phone`}
        columns={laidColumns(say, design)}
        rows={laid}
        actionOf={(length) => {
          const [{ id }, span] = [length, say.span(length)];
          return () => void remove({ type: 'laidLength', id, name: t`the length from ${span}` });
        }}
      />
      <Note>{t`The latest shot at each place counts. Tap a row to delete it.`}</Note>
    </>
  );
}

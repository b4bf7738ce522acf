import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import type { Answers, PointFile } from '@/documents/point-file/read';
import { FILE_UNITS } from '@/records/fields/place';
import { joinDetails, TEXT_LIMITS } from '@/records/fields/text';
import { rangeOf } from '@/trade/surface/place';
import { lengthUnitOfFile, POINT_ORDERS } from '@/trade/surface/survey/file-terms';
import { RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Table } from '@/ui/content/table';
import { Button } from '@/ui/controls/button';
import { Chip } from '@/ui/controls/chip';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeSurfaceProblem, describeSuspect } from '@/words/area/surface';
import {
  COLUMN_ROLE_NAMES,
  FILE_UNIT_NAMES,
  POINT_FILE_QUESTIONS,
  POINT_ORDER_NAMES,
  SKIP_REASONS,
} from '@/words/area/surface-file';

import type { Prospect } from './use-point-file';
import { Plan } from '../../plan';

interface QuestionProps<Value extends string> {
  title: string;
  /** Left out where the file gives a hint of its own. */
  question?: MessageDescriptor;
  note?: string;
  options: readonly Value[];
  names: Record<Value, MessageDescriptor>;
  value: Value | null;
  onChange: (value: Value) => void;
}

function Question<Value extends string>({
  title,
  question,
  note,
  options,
  names,
  value,
  onChange,
}: QuestionProps<Value>) {
  const { t } = useLingui();
  return (
    <Section title={title} note={note}>
      {question && <Text>{t(question)}</Text>}
      <Inline wrap role="radiogroup" aria-label={title}>
        {options.map((option) => (
          <Chip
            key={option}
            label={t(names[option])}
            grow
            selected={option === value}
            onPress={() => onChange(option)}
          />
        ))}
      </Inline>
    </Section>
  );
}

interface QuestionsProps {
  file: PointFile;
  answers: Answers;
  onAnswer: (change: Answers) => void;
}

/** Whatever the file leaves open. Nothing is chosen for the user. */
export function Questions({ file, answers, onAnswer }: QuestionsProps) {
  const { t } = useLingui();
  // A file that says feet seldom says which.
  const units = FILE_UNITS.filter(
    (unit) => !file.statedUnit || (file.statedUnit === 'ft' && unit !== 'm'),
  );
  // An answered question stays until the last is, so that no chip moves under the finger.
  const questionOn = (topic: 'order' | 'unit') =>
    !file.coordinates && (file.questions.includes(topic) || answers[topic])
      ? POINT_FILE_QUESTIONS[topic]
      : undefined;

  return (
    <>
      {!file.isOrderCertain && (
        <Question
          title={t`Order of the columns`}
          question={questionOn('order')}
          note={t`The wrong order mirrors the plan.`}
          options={POINT_ORDERS}
          names={POINT_ORDER_NAMES}
          value={answers.order ?? file.order}
          onChange={(order) => onAnswer({ order })}
        />
      )}
      {units.length > 0 && (
        <Question
          title={t`Unit`}
          question={questionOn('unit')}
          options={units}
          names={FILE_UNIT_NAMES}
          value={answers.unit ?? file.unit}
          onChange={(unit) => onAnswer({ unit })}
        />
      )}
    </>
  );
}

const suspectsTitle = (count: number) =>
  msg`${plural(count, { one: '# level may be wrong', other: '# levels may be wrong' })}`;
const skippedTitle = (count: number) =>
  msg`${plural(count, { one: '# row is skipped', other: '# rows are skipped' })}`;

export function FilePlan({ file, prospect }: { file: PointFile; prospect: Prospect }) {
  const { t } = useLingui();
  const words = useWords();
  const { site, news, coordinates, refusal } = prospect;
  const range = rangeOf(file.points);
  const [lowest, highest] = [words.number(range.lowest, 3), words.number(range.highest, 3)];
  const count = file.points.length;
  const repeatCount = file.repeats.length;
  const knownCount = refusal ? 0 : count - news.points.length;
  const changedCount = refusal ? 0 : news.changedCount;
  const { suspects, skipped } = file;
  const faults = joinDetails(
    suspects.length > 0 && t(suspectsTitle(suspects.length)),
    skipped.length > 0 && t(skippedTitle(skipped.length)),
  );
  const notes = [
    repeatCount > 0 &&
      t`${plural(repeatCount, { one: '# point repeats a position. The first at each position counts.', other: '# points repeat a position. The first at each position counts.' })}`,
    knownCount > 0 &&
      t`${plural(knownCount, { one: '# point is in the area already, and is left out.', other: '# points are in the area already, and are left out.' })}`,
  ].filter((note) => note !== false);

  return (
    <>
      <Text testID="file-summary" variant="strong">
        {joinDetails(
          t`${plural(count, { one: '# point', other: '# points' })}`,
          t`Levels ${lowest} to ${highest}`,
          t(FILE_UNIT_NAMES[coordinates.unit]),
        )}
      </Text>
      {!!faults && (
        <Text variant="strong" tone="caution">
          {faults}
        </Text>
      )}
      {changedCount > 0 && (
        <Notice
          tone="caution"
          title={t`${plural(changedCount, { one: '# level in the area will be replaced', other: '# levels in the area will be replaced' })}`}
          message={t`The file gives another level at the same position.`}
        />
      )}
      {site.problem && (
        <Notice
          tone="caution"
          title={t`No surface yet`}
          message={describeSurfaceProblem(words, site.problem)}
        />
      )}
      <Plan site={site} view={{ shows: 'levels' }} target={file.suspects[0]?.point} />
      {notes.map((note) => (
        <Text key={note} variant="caption" tone="muted">
          {note}
        </Text>
      ))}
    </>
  );
}

const LINES_AT_FIRST = 3;
const MORE_LINES = 50;

interface LinesProps<Item> {
  title: string;
  note?: string;
  items: readonly Item[];
  describe: (item: Item) => { line: number; fault: string; detail: string };
}

/** Lines of the file, a few at a time: there may be tens of thousands. */
function FileLines<Item>({ items, describe, ...section }: LinesProps<Item>) {
  const { t } = useLingui();
  const [shown, setShown] = useState(LINES_AT_FIRST);
  if (items.length === 0) return null;
  return (
    <Section {...section}>
      <RowCard>
        {items
          .slice(0, shown)
          .map(describe)
          .map(({ line, fault, detail }) => (
            <Row
              key={line}
              title={joinDetails(t({ message: `Line ${line}`, context: 'of a file' }), fault)}
              detail={detail}
            />
          ))}
      </RowCard>
      {items.length > shown && (
        <Button label={t`Show more`} variant="link" onPress={() => setShown(shown + MORE_LINES)} />
      )}
    </Section>
  );
}

export function FileDetails({ file: { suspects, skipped, columns, unit } }: { file: PointFile }) {
  const { t } = useLingui();
  const words = useWords();

  return (
    <>
      {unit && (
        <FileLines
          title={t(suspectsTitle(suspects.length))}
          note={t`Each is imported as it is. You can correct or delete it afterward.`}
          items={suspects}
          describe={(suspect) => ({
            line: suspect.point.line,
            fault: words.length({ value: suspect.point.elevation, unit: lengthUnitOfFile(unit) }),
            detail: describeSuspect(words, suspect, lengthUnitOfFile(unit)),
          })}
        />
      )}
      <Table
        label={t`Columns`}
        rows={columns}
        columns={[
          {
            title: t`Column`,
            cell: ({ column, heading }) => [
              words.count(column),
              heading?.slice(0, TEXT_LIMITS.number),
            ],
          },
          { title: t`Read as`, cell: ({ role }) => t(COLUMN_ROLE_NAMES[role]), isMain: true },
          { title: t`First point`, cell: ({ example }) => example.slice(0, TEXT_LIMITS.number) },
        ]}
      />
      <FileLines
        title={t(skippedTitle(skipped.length))}
        items={skipped}
        describe={({ line, reason, text }) => ({
          line,
          fault: t(SKIP_REASONS[reason]),
          detail: text,
        })}
      />
    </>
  );
}

import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import type { ProjectOutline } from '@/data/projects/project-outline';
import type { LeftOut } from '@/documents/work/scope';
import { joinDetails } from '@/records/fields/text';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Toggle } from '@/ui/controls/toggle';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { describeSurvey } from '@/words/area/figures';

const SHOWN_AT_A_TIME = 30;

interface ChoiceProps<Key> {
  title: string;
  items: { key: Key; label: string; detail: string }[];
  leftOut: ReadonlySet<Key>;
  onChange: (leftOut: ReadonlySet<Key>) => void;
}

/** A row that says how many of the items go in, and opens a sheet to choose them. */
function ChoiceRow<Key extends string | number>({
  title,
  items,
  leftOut,
  onChange,
}: ChoiceProps<Key>) {
  const { t } = useLingui();
  const [isOpen, setOpen] = useState(false);
  const [shown, setShown] = useState(SHOWN_AT_A_TIME);
  const keys = items.map(({ key }) => key);
  const chosen = keys.filter((key) => !leftOut.has(key)).length;
  const total = keys.length;
  const hasAll = chosen === total;

  const footer = (
    <Inline wrap>
      <Button
        grow
        label={hasAll ? t`Select none` : t`Select all`}
        onPress={() => onChange(new Set(hasAll ? keys : []))}
      />
      <Button grow label={t`Done`} variant="primary" onPress={() => setOpen(false)} />
    </Inline>
  );

  return (
    <>
      <Row
        title={title}
        detail={hasAll ? t`All ${total}` : t`${chosen} of ${total}`}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <Sheet title={title} footer={footer} onClose={() => setOpen(false)}>
          <RowCard>
            {items.slice(0, shown).map(({ key, ...wording }) => (
              <Toggle
                key={key}
                {...wording}
                value={!leftOut.has(key)}
                onChange={(isIn) =>
                  onChange(new Set(keys.filter((one) => (one === key ? !isIn : leftOut.has(one)))))
                }
              />
            ))}
          </RowCard>
          {items.length > shown && (
            <Button label={t`Show more`} onPress={() => setShown(shown + SHOWN_AT_A_TIME)} />
          )}
        </Sheet>
      )}
    </>
  );
}

interface Props {
  outline: ProjectOutline;
  leftOut: LeftOut;
  onChange: (leftOut: LeftOut) => void;
}

/** Which lines, visits and areas go in, the latest first. A project with one of each has no choice. */
export function ScopeSection({ outline, leftOut, onChange }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const readings = (count: number) =>
    t`${plural(count, { one: '# reading', other: '# readings' })}`;

  const lines = outline.lines.map(
    ({ lineId, name, startedAt, utcOffsetMinutes, readingCount }) => ({
      key: lineId,
      label: name,
      detail: joinDetails(words.date(startedAt, utcOffsetMinutes), readings(readingCount)),
    }),
  );
  const visits = outline.visits.map(({ startedAt, utcOffsetMinutes, readingCount }) => ({
    key: startedAt,
    label: words.dateTime(startedAt, utcOffsetMinutes),
    detail: readings(readingCount),
  }));
  const areas = outline.areas.map(({ id, name, method, pointCount }) => ({
    key: id,
    label: name,
    detail: describeSurvey(words, method, pointCount),
  }));
  const { inspectionCount } = outline.project;
  const isMixed = [lines.length, areas.length, inspectionCount].filter(Boolean).length > 1;
  if (!isMixed && [lines, visits, areas].every(({ length }) => length < 2)) return null;

  return (
    <Section title={isMixed || areas.length > 0 ? t`Work to include` : t`Readings to include`}>
      <RowCard>
        {lines.length > (isMixed ? 0 : 1) && (
          <ChoiceRow
            title={t`Lines`}
            items={[...lines].reverse()}
            leftOut={leftOut.lineIds}
            onChange={(lineIds) => onChange({ ...leftOut, lineIds })}
          />
        )}
        {visits.length > 1 && (
          <ChoiceRow
            title={t`Visits`}
            items={[...visits].reverse()}
            leftOut={new Set(leftOut.visits.map(({ startedAt }) => startedAt))}
            onChange={(starts) =>
              onChange({
                ...leftOut,
                visits: outline.visits.filter(({ startedAt }) => starts.has(startedAt)),
              })
            }
          />
        )}
        {areas.length > (isMixed ? 0 : 1) && (
          <ChoiceRow
            title={t`Areas`}
            items={[...areas].reverse()}
            leftOut={leftOut.areaIds ?? new Set<string>()}
            onChange={(areaIds) => onChange({ ...leftOut, areaIds })}
          />
        )}
        {isMixed && inspectionCount > 0 && (
          <Toggle
            label={t`Inspections`}
            value={!leftOut.inspections}
            onChange={(isIn) => onChange({ ...leftOut, inspections: !isIn })}
          />
        )}
      </RowCard>
    </Section>
  );
}

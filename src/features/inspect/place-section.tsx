import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import MapPin from 'lucide-react-native/icons/map-pin';
import Trash from 'lucide-react-native/icons/trash';
import { useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';

import { useWrite } from '@/common/data/use-write';
import { useRunUnit } from '@/common/fields/use-formats';
import { useServices } from '@/common/services';
import type { PlaceVisit } from '@/data/inspections/places';
import { updateRecord } from '@/data/store/records';
import { cornerSchema, type InspectionFields } from '@/records/types/inspection';
import type { NoPosition, Position } from '@/services/location';
import { firstOpen } from '@/trade/inspection/assess';
import { useDialog } from '@/ui/containers/dialog';
import { useToast } from '@/ui/containers/toast';
import { RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';
import { Chip } from '@/ui/controls/chip';
import { IconButton } from '@/ui/controls/icon-button';
import { TextField } from '@/ui/controls/text-field';
import { Inline, Stack } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { CORNER_NAMES, describePosition, placeName } from '@/words/inspection/places';

import type { Details } from './use-details';

const NO_POSITION: Record<NoPosition, MessageDescriptor> = {
  refused: msg`Allow precise location in your phone’s settings, or go on without a position.`,
  unavailable: msg`Location is switched off. Turn it on, or go on without a position.`,
  noFix: msg`The phone could not tell where it is. Try again under open sky, or go on without.`,
  stale: msg`The phone knew only where it was earlier. Try again, or go on without.`,
};

interface PositionProps {
  inspected: PlaceVisit;
  onChange: (position: Position | null) => void;
}

/** After this long, the inspector may well be somewhere else. */
const MOVED_ON_MS = 5 * 60_000;

/** No other place was begun, and there was no long pause, as before a correction in the office. */
function isStillThere({ inspection, answers, isLastBegun }: PlaceVisit, now: number) {
  const times = [inspection.startedAt, ...answers.map(({ takenAt }) => takenAt), now].sort(
    (a, b) => a - b,
  );
  return (
    isLastBegun && times.every((time, index) => time - (times[index - 1] ?? time) < MOVED_ON_MS)
  );
}

/** Location is asked for only here, behind a tap. */
function PositionRow({ inspected, onChange }: PositionProps) {
  const { t } = useLingui();
  const words = useWords();
  const { inspection } = inspected;
  const { clock, location, device } = useServices();
  const dialog = useDialog();
  const unit = useRunUnit();
  const toast = useToast();
  const [search, setSearch] = useState<AbortController | null>(null);
  const [problem, setProblem] = useState<NoPosition | null>(null);
  const name = placeName(words, inspection);

  // A fix that came after the user had moved on would be of somewhere else.
  useEffect(() => () => search?.abort(), [search]);

  async function locate() {
    const question = {
      title: t`Are you at ${name} now?`,
      message: t`The position will be where the phone is now.`,
      action: t`Yes, I am there`,
    };
    if (!isStillThere(inspected, clock.now()) && !(await dialog.confirm(question))) return;

    const started = new AbortController();
    setSearch(started);
    setProblem(null);
    const answer = await location.locate(started.signal);
    if (started.signal.aborted) return toast({ message: t`${name} was left without a position` });
    if (answer.kind === 'found') onChange(answer.position);
    else setProblem(answer.kind);
    setSearch(null);
  }

  if (inspection.position) {
    const remove = (
      <IconButton
        label={t`Remove position`}
        icon={Trash}
        tone="danger"
        onPress={() => {
          onChange(null);
          toast({ message: t`Position removed`, onUndo: () => onChange(inspection.position) });
        }}
      />
    );
    return (
      <RowCard>
        <Row
          icon={MapPin}
          title={t`Position`}
          detail={describePosition(words, inspection.position, unit)}
          trailing={remove}
        />
      </RowCard>
    );
  }
  const openSettings = { label: t`Open settings`, onPress: () => void device.openSystemSettings() };
  return (
    <>
      <Button
        label={search ? t`Finding the position` : t`Add position`}
        icon={MapPin}
        busy={!!search}
        onPress={() => void locate()}
      />
      {problem && (
        <Notice
          tone="caution"
          title={t`No position was recorded`}
          message={t(NO_POSITION[problem])}
          action={problem === 'refused' ? openSettings : undefined}
        />
      )}
    </>
  );
}

/** Says which place this is. */
export function PlaceSection({ inspected, details }: { inspected: PlaceVisit; details: Details }) {
  const { t } = useLingui();
  const write = useWrite();
  const { clock } = useServices();
  const { inspection } = inspected;
  // Later places start with the street of the one before.
  const [asksStreet] = useState(
    () =>
      inspection.number === 1 &&
      !inspection.street &&
      !firstOpen(inspected) &&
      isStillThere(inspected, clock.now()),
  );
  const change = (edit: Partial<InspectionFields>) =>
    void write(t`Could not save`, (tx) => updateRecord(tx, 'inspection', inspection.id, edit));

  return (
    <Stack gap="s">
      <TextField
        label={t`Street or lot`}
        autoCapitalize="words"
        returnKeyType="done"
        selectTextOnFocus
        autoFocus={asksStreet}
        {...details.field('street')}
      />
      <Inline wrap gap="xs" role="radiogroup" aria-label={t`Corner or side`}>
        {cornerSchema.options.map((corner) => (
          <Chip
            key={corner}
            label={t(CORNER_NAMES[corner][0])}
            accessibilityHint={t(CORNER_NAMES[corner][1])}
            selected={corner === inspection.corner}
            style={styles.corner}
            onPress={() => change({ corner: corner === inspection.corner ? null : corner })}
          />
        ))}
      </Inline>
      <PositionRow inspected={inspected} onChange={(position) => change({ position })} />
    </Stack>
  );
}

const styles = StyleSheet.create({
  corner: { flexBasis: '22%', flexGrow: 1, paddingHorizontal: 0 },
});

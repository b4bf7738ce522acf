import { useLingui } from '@lingui/react/macro';

import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { createLine, nextLineName } from '@/data/lines/lines';
import { closeGaps, joinForks, splitAtFork } from '@/data/lines/order';
import type { LineProfile } from '@/data/lines/profiles';
import { useDialog } from '@/ui/containers/dialog';
import { Notice } from '@/ui/content/notice';
import { Button } from '@/ui/controls/button';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { notesOf } from '@/words/profile';

/** Asks what to make of two stretches that were added to a line apart. */
export function ForkNotice({ line, readings, forkIds }: LineProfile) {
  const { t } = useLingui();
  const words = useWords();
  const write = useWrite();
  const { run } = useOneAtATime();
  if (forkIds.length === 0) return null;
  const { id, projectId, limits, width } = line;
  const number = readings.findIndex((reading) => reading.id === forkIds.at(-1)) + 1;

  const split = () =>
    write(t`Could not split the line`, async (tx) => {
      const name = await nextLineName(tx, words, projectId);
      await splitAtFork(tx, id, await createLine(tx, { projectId, name, limits, width }));
    });
  const join = () => write(t`Could not save`, (tx) => joinForks(tx, id));

  return (
    <Notice
      tone="caution"
      title={t`This line was continued twice`}
      message={
        number > 0
          ? t`Two devices went on from the same place. The second stretch, from point ${number}, is drawn after the first.`
          : t`Two devices went on from the same place. The second stretch is drawn after the first.`
      }
      choices={
        <>
          <Button label={t`Split into two lines`} onPress={() => void run(split)} />
          <Button label={t`Keep as one line`} onPress={() => void run(join)} />
        </>
      }
    />
  );
}

export function LineNotes({ line, gaps, profile, comparison }: LineProfile) {
  const { t } = useLingui();
  const words = useWords();
  const dialog = useDialog();
  const write = useWrite();
  // The notice above has said that already.
  const notes = notesOf(words, { ...profile, isContinuedTwice: false }, comparison);

  async function close() {
    const confirmed = await dialog.confirm({
      title: t`Close the gaps?`,
      message: t`Do this only if the deleted readings were duplicates. The points after them move back along the line.`,
      action: t`Close gaps`,
    });
    if (confirmed) await write(t`Could not close the gaps`, (tx) => closeGaps(tx, line.id));
  }

  return (
    <>
      {notes.map((note) => (
        <Text key={note} variant="caption" tone="muted">
          {note}
        </Text>
      ))}
      {profile.gapCount > 0 && gaps.some((gap) => gap.deleted) && (
        <Button label={t`Close the gaps`} onPress={() => void close()} />
      )}
    </>
  );
}

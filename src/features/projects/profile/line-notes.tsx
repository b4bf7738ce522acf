import { useWrite } from '@/common/data/use-write';
import { closeGaps } from '@/data/lines/order';
import type { LineProfile } from '@/data/lines/profiles';
import { Button } from '@/ui/button';
import { useDialog } from '@/ui/dialog';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { notesOf } from '@/words/profile';

export function LineNotes({ line, gaps, profile, comparison }: LineProfile) {
  const words = useWords();
  const dialog = useDialog();
  const write = useWrite();

  async function close() {
    const confirmed = await dialog.confirm({
      title: 'Close the gaps?',
      message:
        'Do this only if the deleted readings were duplicates. The points after them move back along the line.',
      action: 'Close gaps',
    });
    if (confirmed) await write('Could not close the gaps', (tx) => closeGaps(tx, line.id));
  }

  return (
    <>
      {notesOf(words, profile, comparison).map((note) => (
        <Text key={note} variant="caption" tone="muted">
          {note}
        </Text>
      ))}
      {profile.gapCount > 0 && gaps.length > 0 && (
        <Button label="Close the gaps" onPress={() => void close()} />
      )}
    </>
  );
}

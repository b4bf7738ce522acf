import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import { useState } from 'react';

import { useStoreQuery } from '@/common/data/use-store-query';
import { useWrite } from '@/common/data/use-write';
import { LineList } from '@/common/destination/line-list';
import { placeOnLine } from '@/data/lines/line-end';
import { createLine } from '@/data/lines/lines';
import { moveReading } from '@/data/lines/move-reading';
import { getRecord } from '@/data/store/records';
import type { Store } from '@/data/store/store';
import type { Tx } from '@/data/store/transaction';
import type { Reading } from '@/records/types/reading';
import { Button } from '@/ui/button';
import { Section } from '@/ui/section';
import { Sheet } from '@/ui/sheet';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';

async function loadPlace(store: Store, readingId: string) {
  const reading = await getRecord(store, 'reading', readingId);
  const line = reading && (await getRecord(store, 'line', reading.lineId));
  return line && { name: line.name, ...(await placeOnLine(store, reading)) };
}

/** Where a reading is on its line. A move takes effect at once. */
export function LinePlace({ reading: { id, projectId, lineId } }: { reading: Reading }) {
  const write = useWrite();
  const [isChoosing, setChoosing] = useState(false);
  const { data } = useStoreQuery(['placeOnLine', id], ['reading', 'line'], (store) =>
    loadPlace(store, id),
  );
  if (!data) return null;
  const { name, index, count } = data;

  async function move(findLine: (tx: Tx) => Promise<{ id: string }> | { id: string }, to?: number) {
    const isMoved = await write('Could not move the reading', async (tx) =>
      moveReading(tx, id, { lineId: (await findLine(tx)).id, index: to }),
    );
    if (isMoved) setChoosing(false);
  }
  const shift = (by: number) => void move(() => ({ id: lineId }), index + by);

  return (
    <Section title="Line">
      <Text variant="strong" aria-live="polite">
        {name} · point {index + 1} of {count}
      </Text>
      {count > 1 && (
        <Inline wrap>
          <Button
            label="Earlier"
            aria-label="Move earlier"
            icon={ArrowUp}
            grow
            disabled={index === 0}
            onPress={() => shift(-1)}
          />
          <Button
            label="Later"
            aria-label="Move later"
            icon={ArrowDown}
            grow
            disabled={index === count - 1}
            onPress={() => shift(1)}
          />
        </Inline>
      )}
      <Button label="Move to another line" onPress={() => setChoosing(true)} />
      {isChoosing && (
        <Sheet title="Move to the end of" onClose={() => setChoosing(false)}>
          <LineList
            projectId={projectId}
            currentId={lineId}
            onPick={(picked) =>
              picked === lineId ? setChoosing(false) : void move(() => ({ id: picked }))
            }
            onNew={(newName) => move((tx) => createLine(tx, { projectId, name: newName }))}
          />
        </Sheet>
      )}
    </Section>
  );
}

import Plus from 'lucide-react-native/icons/plus';
import { useState } from 'react';

import { QueryFallback } from '@/common/data/query-fallback';
import { useStoreQuery } from '@/common/data/use-store-query';
import { useServices } from '@/common/services';
import { listLines } from '@/data/lines/lines';
import { PAGE_SIZE } from '@/data/store/page';
import { optionalNameSchema } from '@/records/fields/text';
import { formatDateTime } from '@/trade/time';
import { Button } from '@/ui/button';

import { ChoiceList } from './choice-list';
import { NameSheet } from './name-sheet';

interface Props {
  projectId: string;
  currentId: string | undefined;
  onPick: (lineId: string) => void;
  /** The name is empty when the line should be numbered. */
  onNew: (name: string) => Promise<unknown>;
}

/** A project's lines, the newest first, and a way to start another. */
export function LineList({ projectId, currentId, onPick, onNew }: Props) {
  const { clock, device } = useServices();
  const [shown, setShown] = useState(PAGE_SIZE);
  const [isNaming, setNaming] = useState(false);
  const query = useStoreQuery(['lineChoices', projectId], ['line'], async (store) =>
    (await listLines(store, projectId)).reverse(),
  );
  if (!query.data) return <QueryFallback query={query} />;

  const choices = query.data.slice(0, shown).map(({ id, name, createdAt }) => ({
    id,
    title: name,
    detail: formatDateTime(createdAt, clock.utcOffsetMinutes(), device.locale.tag),
  }));

  return (
    <>
      <Button label="New line" icon={Plus} size="glove" onPress={() => setNaming(true)} />
      <ChoiceList
        label="Line"
        choices={choices}
        currentId={currentId}
        onPick={onPick}
        onMore={query.data.length > shown ? () => setShown(shown + PAGE_SIZE) : undefined}
      />
      {isNaming && (
        <NameSheet
          title="New line"
          label="Line name"
          placeholder="Optional, such as North drain"
          action="Start line"
          schema={optionalNameSchema}
          onSubmit={onNew}
          onClose={() => setNaming(false)}
        />
      )}
    </>
  );
}

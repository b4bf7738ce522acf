import { QueryFallback } from '@/common/data/query-fallback';
import { useDestination } from '@/common/destination/use-destination';
import { Sheet } from '@/ui/sheet';

import { SaveForm, type SaveSheetProps, TITLE } from './save-form';

/** The form starts from the destination's spacing, so it waits for that. */
export function SaveSheet(props: SaveSheetProps) {
  const query = useDestination(props.readingId);
  if (query.data !== undefined) return <SaveForm {...props} destination={query.data} />;
  return (
    query.error && (
      <Sheet title={TITLE} onClose={() => props.onClose('unsaved')}>
        <QueryFallback query={query} />
      </Sheet>
    )
  );
}

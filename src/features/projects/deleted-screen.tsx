import Trash from 'lucide-react-native/icons/trash';

import { usePagedQuery } from '@/common/data/use-paged-query';
import { listRecentlyDeleted } from '@/data/deleting/recently-deleted';
import { KEEP_DELETED_DAYS } from '@/records/record';
import { RECORD_TYPES } from '@/records/record-types';
import { EmptyState } from '@/ui/empty-state';
import { Screen, Title } from '@/ui/screen';

import { DeletedRow } from './deleted-row';
import { PagedList } from './paged-list';

export function DeletedScreen() {
  const deleted = usePagedQuery(['recently deleted'], RECORD_TYPES, listRecentlyDeleted);

  return (
    <Screen back scroll={false}>
      <PagedList
        query={deleted}
        header={<Title>Recently Deleted</Title>}
        row={(item) => <DeletedRow item={item} />}
        empty={
          <EmptyState
            icon={Trash}
            title="Nothing to restore"
            message={`What you delete waits here for ${KEEP_DELETED_DAYS} days, then is erased for good.`}
          />
        }
      />
    </Screen>
  );
}

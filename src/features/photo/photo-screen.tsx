import { useMutation } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import ImageOff from 'lucide-react-native/icons/image-off';
import Share from 'lucide-react-native/icons/share';

import { QueryFallback } from '@/common/data/query-fallback';
import { useStore } from '@/common/data/store-provider';
import { useStoreQuery } from '@/common/data/use-store-query';
import { FileImage } from '@/common/photos/file-image';
import { useFileUri } from '@/common/photos/use-file-uri';
import { useServices } from '@/common/services';
import { getRecord } from '@/data/store/records';
import { photoFile } from '@/records/types/photo';
import { Button } from '@/ui/button';
import { useDialog } from '@/ui/dialog';
import { EmptyState } from '@/ui/empty-state';
import { Screen } from '@/ui/screen';
import { useWords } from '@/ui/words';

import { sharePhoto } from './share-photo';
import { Zoomable } from './zoomable';

export function PhotoScreen() {
  const words = useWords();
  const { id } = useLocalSearchParams<{ id: string }>();
  const store = useStore();
  const services = useServices();
  const dialog = useDialog();
  const query = useStoreQuery(['photo', id], ['photo'], (reader) => getRecord(reader, 'photo', id));
  const file = photoFile(id);
  const uri = useFileUri(file);
  const share = useMutation({
    mutationFn: () => sharePhoto(words, store, services, id),
    onError: ({ message }) => dialog.tell({ title: 'Could not share the photo', message }),
  });

  const photo = query.data;
  if (!photo || uri === null) {
    return (
      <Screen back>
        {query.isSuccess ? (
          <EmptyState
            icon={ImageOff}
            title="Photo not on this phone"
            message="If it was taken on another device, it will come with the next sync."
          />
        ) : (
          <QueryFallback query={query} />
        )}
      </Screen>
    );
  }

  return (
    <Screen
      back
      scroll={false}
      footer={
        <Button
          label="Share"
          variant="primary"
          icon={Share}
          busy={share.isPending}
          onPress={() => share.mutate()}
        />
      }
    >
      <Zoomable>
        <FileImage file={file} label="Photo" fit="contain" style={{ flex: 1, borderRadius: 0 }} />
      </Zoomable>
    </Screen>
  );
}

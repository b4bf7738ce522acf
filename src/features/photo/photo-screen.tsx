import { useLingui } from '@lingui/react/macro';
import { useMutation } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import ImageOff from 'lucide-react-native/icons/image-off';
import Share from 'lucide-react-native/icons/share';

import { useLiveQuery } from '@/common/data/queries';
import { QueryFallback } from '@/common/data/query-fallback';
import { useGradeFormat } from '@/common/fields/use-formats';
import { FileImage, useFileUri } from '@/common/photos/file-image';
import { useServices } from '@/common/services';
import { bandText } from '@/documents/band';
import { log } from '@/lib/log';
import { photoFile } from '@/records/types/photo';
import { NO_LABEL } from '@/trade/ground/points';
import { useDialog } from '@/ui/containers/dialog';
import { Screen } from '@/ui/containers/screen';
import { EmptyState } from '@/ui/content/empty-state';
import { Button } from '@/ui/controls/button';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

import { getShownPhoto, sharePhoto, type ShownPhoto } from './share-photo';
import { Zoomable } from './zoomable';

export function PhotoScreen() {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();
  const { id } = useLocalSearchParams<{ id: string }>();
  const services = useServices();
  const dialog = useDialog();
  const query = useLiveQuery(getShownPhoto, id);
  const file = photoFile(id);
  const uri = useFileUri(file);
  const share = useMutation({
    mutationFn: (shown: ShownPhoto) => sharePhoto(words, services, shown),
    onError(error) {
      log.failure('sharing a photo', error);
      dialog.tell({ title: t`Could not share the photo`, message: describeError(words, error) });
    },
  });

  const shown = query.data;
  if (!shown || uri === null) {
    return (
      <Screen back>
        {query.isSuccess ? (
          <EmptyState
            icon={ImageOff}
            title={t`Photo not on this phone`}
            message={t`If it was taken on another device, it will come with the next sync.`}
          />
        ) : (
          <QueryFallback query={query} />
        )}
      </Screen>
    );
  }

  const { headline, details } = bandText(
    words,
    shown.reading ?? NO_LABEL,
    shown.photo.origin,
    unit,
  );
  return (
    <Screen
      back
      scroll={false}
      footer={
        <Button
          label={t`Share`}
          variant="primary"
          icon={Share}
          busy={share.isPending}
          onPress={() => share.mutate(shown)}
        />
      }
    >
      <Zoomable>
        <FileImage
          file={file}
          format={shown.photo.format}
          label={t`Photo. ${headline} ${details}`}
          style={{ flex: 1, borderRadius: 0 }}
        />
      </Zoomable>
    </Screen>
  );
}

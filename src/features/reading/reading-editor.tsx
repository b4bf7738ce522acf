import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import Trash from 'lucide-react-native/icons/trash';
import { useEffect } from 'react';
import { useFormState } from 'react-hook-form';

import { useStore } from '@/common/data/store-provider';
import { useDelete } from '@/common/data/use-delete';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { isBandCurrent } from '@/common/photos/overlay-text';
import { useIsTakingPicture } from '@/common/photos/photo-field';
import { DetailFields } from '@/common/readings/detail-fields';
import { GradeSummary } from '@/common/readings/grade-summary';
import { changedDetails, type FormText } from '@/common/readings/reading-form';
import { useReadingForm } from '@/common/readings/use-reading-form';
import { dropDraft, keepDraft } from '@/common/saving/draft';
import { useServices } from '@/common/services';
import { flipReading } from '@/data/lines/readings';
import { updateRecord } from '@/data/store/records';
import { flipped } from '@/records/fields/observation';
import type { Limits } from '@/records/fields/target';
import type { Photo } from '@/records/types/photo';
import type { Reading } from '@/records/types/reading';
import { Button } from '@/ui/button';
import { goBack } from '@/ui/go-back';
import { IconButton } from '@/ui/icon-button';
import { Notice } from '@/ui/notice';
import { Screen } from '@/ui/screen';
import { useDiscardGuard } from '@/ui/use-discard-guard';
import { useWords } from '@/ui/words';

import { LinePlace } from './line-place';
import { ReadingFacts } from './reading-facts';
import { useEditReading } from './use-edit-reading';

interface Props {
  reading: Reading;
  limits: Limits;
  photo: Photo | null;
  recovered: FormText | null;
}

export function ReadingEditor({ reading, limits, photo, recovered }: Props) {
  const words = useWords();
  const { id } = reading;
  const store = useStore();
  const { files } = useServices();
  const askToDelete = useDelete();
  const isTakingPicture = useIsTakingPicture();
  const { run, isBusy } = useOneAtATime();
  const { edit, darkroom } = useEditReading(reading, photo);
  const form = useReadingForm(reading, { recovered });
  const { isDirty, dirtyFields } = useFormState({ control: form.control });
  const allowLeaving = useDiscardGuard(isDirty);
  useEffect(() => () => void dropDraft(store, files), [store, files]);

  function leaveIf(isDone: boolean) {
    if (!isDone) return;
    allowLeaving();
    goBack();
  }

  const save = form.handleSubmit(({ details, picture }) =>
    edit('Could not save the reading', {
      outcome: details,
      picture: picture ?? (dirtyFields.photoId ? null : undefined),
      work: (tx) => updateRecord(tx, 'reading', id, changedDetails(details, dirtyFields)),
    }).then(leaveIf),
  );
  const flip = () =>
    edit('Could not flip the reading', {
      outcome: { observation: flipped(reading.observation) },
      work: (tx) => flipReading(tx, id),
    });
  const redraw = () => edit('Could not redraw the photo', {});
  const remove = () => askToDelete({ type: 'reading', id, name: 'this reading' }).then(leaveIf);

  return (
    <>
      <Screen
        back
        action={
          <IconButton
            label="Delete reading"
            icon={Trash}
            tone="danger"
            onPress={() => void remove()}
          />
        }
        footer={
          <Button
            label="Save"
            variant="primary"
            busy={isBusy}
            disabled={isTakingPicture}
            onPress={() => void run(save)}
          />
        }
      >
        {reading.deleted && (
          <Notice
            tone="caution"
            title="This reading is deleted"
            message="You can restore it from Recently Deleted, in Settings."
          />
        )}
        <GradeSummary reading={reading} limits={limits} />
        <Button
          label="Flip direction"
          icon={ArrowLeftRight}
          disabled={isBusy}
          onPress={() => void run(flip)}
        />
        {photo && !isBandCurrent(words, photo, reading) && (
          <Notice
            tone="caution"
            title="The photo does not show this grade and label"
            action={{ label: 'Redraw', onPress: () => void run(redraw) }}
          />
        )}
        <DetailFields
          form={form}
          onKeep={(text) => keepDraft(store, { readingId: id, taken: null, text })}
        />
        <LinePlace reading={reading} />
        <ReadingFacts reading={reading} />
      </Screen>
      {darkroom}
    </>
  );
}

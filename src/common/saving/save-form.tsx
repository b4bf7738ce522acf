import { useFormState } from 'react-hook-form';

import { useStore } from '@/common/data/store-provider';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import type { Destination } from '@/common/destination/destination';
import { DestinationPicker } from '@/common/destination/destination-card';
import { useDestinationLimits } from '@/common/destination/use-limits';
import { useIsTakingPicture } from '@/common/photos/photos-field';
import { DetailFields } from '@/common/readings/detail-fields';
import { GradeSummary } from '@/common/readings/grade-summary';
import type { FormText } from '@/common/readings/reading-form';
import { TypedFields } from '@/common/readings/typed-fields';
import { useReadingForm } from '@/common/readings/use-reading-form';
import { useServices } from '@/common/services';
import type { Length } from '@/records/fields/length';
import { limitsOver } from '@/trade/targets/target';
import { Button } from '@/ui/button';
import { useDialog } from '@/ui/dialog';
import { FormTextField } from '@/ui/form-text-field';
import { messageOf } from '@/ui/message-of';
import { Notice } from '@/ui/notice';
import { Sheet } from '@/ui/sheet';

import { dropDraft, keepDraft } from './draft';
import type { Taken } from './taken';
import { useSubmitReading } from './use-submit-reading';

export interface SaveSheetProps {
  readingId: string;
  taken: Taken;
  /** What had been typed when the app was killed. */
  recovered?: FormText;
  /** The distance to offer in place of the line's own, such as the length of the pipe. */
  spacing?: Length | null;
  /** `next` is saved, and ready to type another. */
  onClose: (ending: 'unsaved' | 'saved' | 'next') => void;
}

export const TITLE = 'Save Reading';

export function SaveForm({
  readingId,
  taken,
  recovered,
  spacing,
  onClose,
  destination,
}: SaveSheetProps & { destination: Destination | null }) {
  const store = useStore();
  const { files } = useServices();
  const dialog = useDialog();
  const { run, isBusy } = useOneAtATime();
  const isTakingPicture = useIsTakingPicture();
  const { submit, darkroom } = useSubmitReading(readingId, taken, destination);
  const { observation } = taken;
  const limits = limitsOver(taken.limits, useDestinationLimits().limits);
  const offered =
    spacing && !destination?.original ? { distanceFromPrev: spacing } : destination?.next?.fields;
  const form = useReadingForm(offered ?? {}, {
    recovered,
    entry: observation ? null : 'grade',
    unit: destination?.unit,
    needsProject: !destination,
  });
  const { isDirty } = useFormState({ control: form.control });

  function close(ending: Parameters<typeof onClose>[0]) {
    void dropDraft(store, files);
    onClose(ending);
  }

  const save = form.handleSubmit(async (values) => {
    const isSaved = await submit(values).catch((error: unknown) =>
      dialog.tell({ title: 'Could not save the reading', message: messageOf(error) }),
    );
    if (!isSaved) return;
    close('saved');
  });

  return (
    <>
      <Sheet
        title={TITLE}
        hasChanges={isDirty && !isBusy}
        onClose={() => {
          if (!isBusy) close('unsaved');
        }}
        footer={
          <Button
            label="Save"
            variant="primary"
            size="glove"
            busy={isBusy}
            disabled={isTakingPicture}
            onPress={() => void run(save)}
          />
        }
      >
        {recovered && <Notice title="The app closed before this reading was saved" />}
        {observation ? (
          <GradeSummary reading={{ observation }} limits={limits} brief />
        ) : (
          <TypedFields form={form} limits={limits} />
        )}
        {destination ? (
          <DestinationPicker destination={destination} />
        ) : (
          <FormTextField
            control={form.control}
            name="projectName"
            label="Project"
            placeholder="Name the job, such as Lot 12"
          />
        )}
        <DetailFields form={form} onKeep={(text) => keepDraft(store, { readingId, taken, text })} />
      </Sheet>
      {darkroom}
    </>
  );
}

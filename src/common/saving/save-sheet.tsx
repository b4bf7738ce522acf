import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { useEffect, useState } from 'react';
import { useFormState } from 'react-hook-form';

import { QueryFallback } from '@/common/data/query-fallback';
import { useStore } from '@/common/data/store-provider';
import { useLocalValue } from '@/common/data/use-local-value';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { type Destination, findDestination } from '@/common/destination/destination';
import { DestinationPicker } from '@/common/destination/destination-card';
import { saveReading } from '@/common/destination/save-reading';
import { useConfirmLine, useDestination } from '@/common/destination/use-destination';
import { useDestinationLimits } from '@/common/destination/use-limits';
import { useGradeFormat } from '@/common/fields/use-formats';
import { type LatePhoto, LatePhotoSaver, recoverLatePhoto } from '@/common/photos/owner-photos';
import { useIsTakingPicture } from '@/common/photos/photos-field';
import { useDarkroom } from '@/common/photos/use-darkroom';
import { DetailFields } from '@/common/readings/detail-fields';
import { GradeSummary } from '@/common/readings/grade-summary';
import { type FormText, formTextSchema, type FormValues } from '@/common/readings/reading-form';
import { TypedFields } from '@/common/readings/typed-fields';
import { useReadingForm } from '@/common/readings/use-reading-form';
import { useServices } from '@/common/services';
import { getLine } from '@/data/lines/lines';
import { log } from '@/lib/log';
import type { Length } from '@/records/fields/length';
import { localValue } from '@/records/local/local-value';
import { limitsOf, limitsOver } from '@/trade/targets/target';
import { useDialog } from '@/ui/containers/dialog';
import { Sheet } from '@/ui/containers/sheet';
import { useToast } from '@/ui/containers/toast';
import { Notice } from '@/ui/content/notice';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';
import { describeOutcome } from '@/words/live';

import { type Draft, dropDraft, keepDraft, recoverDraft, type Taken } from './draft';

const typingMode = localValue('typingMode', formTextSchema.shape.entry.unwrap(), 'grade');

/** `next` is saved, and ready to type another. */
type Ending = 'unsaved' | 'saved' | 'next';

export interface SaveSheetProps {
  readingId: string;
  taken: Taken;
  /** What had been typed when the app was killed. */
  recovered?: FormText;
  /** The distance to offer in place of the line's own, such as the length of the pipe. */
  spacing?: Length | null;
  /** It follows Save and next, so the user is still typing. */
  isNext?: boolean;
  onClose: (ending: Ending) => void;
}

/** The form starts from the destination's spacing, so it waits for that. */
export function SaveSheet(props: SaveSheetProps) {
  const { t } = useLingui();
  const query = useDestination(props.readingId);
  if (query.data !== undefined) return <SaveForm {...props} destination={query.data} />;
  return (
    query.error && (
      <Sheet title={t`Save Reading`} onClose={() => props.onClose('unsaved')}>
        <QueryFallback query={query} />
      </Sheet>
    )
  );
}

type FormProps = SaveSheetProps & { destination: Destination | null };

/** Saves the sheet's reading, with whichever of its photos can be made. */
function useSubmit({ readingId: id, taken, destination }: FormProps) {
  const { t } = useLingui();
  const words = useWords();
  const store = useStore();
  const { unit } = useGradeFormat();
  const confirmLine = useConfirmLine();
  const toast = useToast();
  const { preparePhotos, darkroom } = useDarkroom();

  /** False means that the user backed out. A failed write rejects. */
  async function submit({ projectName, photoChanges, typed, details }: FormValues) {
    const observation = typed ?? taken.observation;
    const latest = destination && ((await findDestination(store)) ?? destination);
    const place = latest ? await confirmLine(latest) : { newProject: projectName };
    if (!place || !observation) return false;

    const reading = { ...taken, ...details, id, observation };
    const photos = await preparePhotos(photoChanges, reading);
    const saved = await saveReading(store, words, place, reading, photos.save);

    const project = latest?.project.name ?? projectName;
    const line = await getLine(store, saved.lineId);
    const outcome = line && describeOutcome(words, saved, limitsOf(saved, line), unit);
    toast({ message: [t`Saved to ${project}`, outcome].filter(Boolean).join('\n') });
    photos.tellOfLosses();
    return true;
  }

  return { submit, darkroom };
}

function SaveForm(props: FormProps) {
  const { readingId, taken, recovered, spacing, isNext, onClose, destination } = props;
  const { t } = useLingui();
  const words = useWords();
  const store = useStore();
  const { files } = useServices();
  const dialog = useDialog();
  const { run, isBusy } = useOneAtATime();
  const isTakingPicture = useIsTakingPicture();
  const { submit, darkroom } = useSubmit(props);
  const [mode, setMode] = useLocalValue(typingMode);
  const { observation } = taken;
  const limits = limitsOver(taken.limits, useDestinationLimits().limits);
  const offered =
    spacing && !destination?.original ? { distanceFromPrev: spacing } : destination?.next?.fields;
  const form = useReadingForm(offered ?? {}, {
    recovered,
    entry: observation ? null : mode,
    unit: destination?.unit,
    needsProject: !destination,
  });
  const { isDirty } = useFormState({ control: form.control });

  function close(ending: Ending) {
    void dropDraft(store, files);
    onClose(ending);
  }

  async function save(values: FormValues, ending: Ending) {
    const isSaved = await submit(values).catch((error: unknown) => {
      log.failure('saving a reading', error);
      dialog.tell({ title: t`Could not save the reading`, message: describeError(words, error) });
    });
    if (!isSaved) return;
    const entry = form.getValues('entry');
    if (entry && entry !== mode) setMode(entry);
    close(ending);
  }

  const saveButton = (label: string, ending: Ending) =>
    ({
      label,
      size: 'glove',
      grow: true,
      disabled: isTakingPicture || isBusy,
      onPress: () => void run(form.handleSubmit((values) => save(values, ending))),
    }) as const;

  return (
    <>
      <Sheet
        title={t`Save Reading`}
        hasChanges={isDirty && !isBusy}
        onClose={() => {
          if (!isBusy) close('unsaved');
        }}
        footer={
          <Inline>
            {!observation && !recovered && <Button {...saveButton(t`Save and next`, 'next')} />}
            <Button {...saveButton(t`Save`, 'saved')} variant="primary" busy={isBusy} />
          </Inline>
        }
      >
        {recovered && <Notice title={t`The app closed before this reading was saved`} />}
        {observation ? (
          <GradeSummary reading={{ observation }} limits={limits} brief />
        ) : (
          <TypedFields form={form} limits={limits} autoFocus={isNext} />
        )}
        {destination ? (
          <DestinationPicker destination={destination} />
        ) : (
          <FormTextField
            control={form.control}
            name="projectName"
            label={t`Project`}
            placeholder={t`Name the job, such as Lot 12`}
          />
        )}
        <DetailFields form={form} onKeep={(text) => keepDraft(store, { readingId, taken, text })} />
      </Sheet>
      {darkroom}
    </>
  );
}

/** Mounted once, at launch. Takes up the form or photo that the system killed while the camera was up. */
export function RecoveredDraft() {
  const store = useStore();
  const services = useServices();
  const [draft, setDraft] = useState<Draft | null>(null);
  const [latePhoto, setLatePhoto] = useState<LatePhoto | null>(null);

  useEffect(() => {
    void recoverLatePhoto(store, services).then(async (photo) => {
      const found = photo ? null : await recoverDraft(store, services);
      setLatePhoto(photo);
      if (found?.taken) setDraft(found);
      else if (found) router.navigate(`/reading/${found.readingId}`);
    });
  }, [store, services]);

  if (latePhoto) return <LatePhotoSaver {...latePhoto} />;
  return (
    draft?.taken && (
      <SaveSheet
        readingId={draft.readingId}
        taken={draft.taken}
        recovered={draft.text}
        onClose={() => setDraft(null)}
      />
    )
  );
}

import { useLingui } from '@lingui/react/macro';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import Trash from 'lucide-react-native/icons/trash';
import { useEffect, useState } from 'react';
import { useFormState } from 'react-hook-form';

import { RecordNotices } from '@/common/data/record-notices';
import { useStore } from '@/common/data/store-provider';
import { useDelete } from '@/common/data/use-delete';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { LengthField } from '@/common/fields/length-field';
import { RodField } from '@/common/fields/rod-field';
import { LevelBookLink } from '@/common/laser/level-book-link';
import { useIsTakingPicture } from '@/common/photos/photos-field';
import { NO_PHOTO_CHANGES, type PhotoChanges } from '@/common/photos/picture';
import { useDarkroom } from '@/common/photos/use-darkroom';
import { DetailFields } from '@/common/readings/detail-fields';
import { GradeSummary } from '@/common/readings/grade-summary';
import { changedFields } from '@/common/readings/reading-form';
import { flipTyped, TypedFields } from '@/common/readings/typed-fields';
import { useFormValues, useReadingForm } from '@/common/readings/use-reading-form';
import {
  type Corrections,
  type Draft,
  dropDraft,
  keepDraft,
  type Whereabouts,
} from '@/common/saving/draft';
import { useServices } from '@/common/services';
import { updateRecord } from '@/data/store/records';
import { isBandCurrent } from '@/documents/band';
import { isSame } from '@/lib/same';
import type { LengthUnit } from '@/records/fields/length';
import { flipped } from '@/records/fields/observation';
import { NO_LIMITS } from '@/records/fields/target';
import type { Line } from '@/records/types/line';
import type { Photo } from '@/records/types/photo';
import type { Project } from '@/records/types/project';
import type { Reading } from '@/records/types/reading';
import { withElevations } from '@/trade/ground/ground';
import type { SurveyedLine, SurveyedReading } from '@/trade/ground/points';
import type { LevelBook } from '@/trade/level-book/level-book';
import { limitsOf } from '@/trade/targets/target';
import { goBack } from '@/ui/containers/go-back';
import { Screen } from '@/ui/containers/screen';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { Notice } from '@/ui/content/notice';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { useTextControl } from '@/ui/controls/use-text-control';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { KNOWN_LEVEL } from '@/words/readings';

import { LinePlace, moveTo } from './line-place';
import { ReadingFacts } from './reading-facts';
import { RetakeScreen } from './retake-screen';

interface Props {
  reading: Reading;
  /** Each is null until it has arrived from another phone. */
  line: Line | null;
  project: Project | null;
  /** That of the line's distances. */
  unit?: LengthUnit;
  book: LevelBook;
  neighbours: Omit<SurveyedLine, 'line'>;
  photos: Photo[];
  /** The edit that was open when the app was killed. */
  recovered?: Draft;
}

/** An edited reading, with what the levels on its line would then say of it. */
function onItsLine(edited: Reading, { line, book, neighbours }: Props): SurveyedReading {
  if (!line || !neighbours.readings.some(({ reduced }) => reduced)) return edited;
  const readings = [edited, ...neighbours.readings.filter(({ id }) => id !== edited.id)];
  return withElevations({ ...neighbours, line, readings }, book).readings[0] ?? edited;
}

/** Nothing is changed until Save, so that leaving undoes it all. */
export function ReadingEditor(props: Props) {
  const { reading, line, project, unit, photos, recovered } = props;
  const { t } = useLingui();
  const words = useWords();
  const { id } = reading;
  const store = useStore();
  const { files } = useServices();
  const askToDelete = useDelete();
  const isTakingPicture = useIsTakingPicture();
  const { run, isBusy } = useOneAtATime();
  const write = useWrite();
  const { preparePhotos, darkroom } = useDarkroom();
  const form = useReadingForm(reading, { recovered: recovered?.text, unit });
  const { isDirty, dirtyFields } = useFormState({ control: form.control });
  const { text, values } = useFormValues(form);
  const [corrections, setCorrections] = useState<Corrections>(recovered?.corrections ?? {});
  const [move, setMove] = useState(recovered?.move ?? null);
  const [isRetaking, setRetaking] = useState(false);
  const corrected = { ...reading, ...corrections };
  const shown = onItsLine(
    { ...corrected, ...(values && changedFields(values, dirtyFields)) },
    props,
  );
  const sight = useTextControl(form.control, 'sight');
  const { shot } = text;
  const limits = limitsOf(shown, line ?? { limits: NO_LIMITS });
  const allowLeaving = useDiscardGuard(isDirty || move !== null || !isSame(corrected, reading));
  useEffect(() => () => void dropDraft(store, files), [store, files]);

  function leaveIf(isDone: boolean) {
    if (!isDone) return;
    allowLeaving();
    goBack();
  }

  /** Changes the reading and its photos together, so that each band says what the reading says. */
  async function edit(
    failure: string,
    fields: Partial<Reading>,
    changes: PhotoChanges,
    to: Whereabouts | null,
  ) {
    const prepared = await preparePhotos(changes, { ...reading, ...fields, limits }, photos);
    const isSaved = await write(failure, async (tx) => {
      await updateRecord(tx, 'reading', id, fields);
      if (to && line) await moveTo(tx, words, id, line, to);
      await prepared.save(tx, { type: 'reading', id });
    });
    if (isSaved) prepared.tellOfLosses();
    return isSaved;
  }

  const save = form.handleSubmit((submitted) => {
    const fields = { ...corrections, ...changedFields(submitted, dirtyFields) };
    return edit(t`Could not save the reading`, fields, submitted.photoChanges, move).then(leaveIf);
  });
  const correct = (fields: Corrections) => setCorrections({ ...corrections, ...fields });
  const flip = () =>
    text.entry ? flipTyped(form) : correct({ observation: flipped(corrected.observation) });
  const redraw = () => edit(t`Could not redraw the photo`, {}, NO_PHOTO_CHANGES, null);
  const remove = () => askToDelete({ type: 'reading', id, name: t`this reading` }).then(leaveIf);

  if (isRetaking) {
    return (
      <RetakeScreen
        reading={shown}
        limits={limits}
        onRetaken={correct}
        onClose={() => setRetaking(false)}
      />
    );
  }

  return (
    <>
      <Screen
        back
        help="correct"
        action={
          <IconButton
            label={t`Delete reading`}
            icon={Trash}
            tone="danger"
            onPress={() => void remove()}
          />
        }
        footer={
          <Button
            label={t`Save`}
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
            title={t`This reading is deleted`}
            message={t`You can restore it from Recently Deleted, in Settings.`}
          />
        )}
        <RecordNotices type="reading" id={id} />
        <GradeSummary reading={shown} limits={limits} />
        {line && !isSame(limits, line.limits) && (
          <Button
            label={t`Use the line’s limits instead`}
            variant="link"
            onPress={() => correct({ limits: null })}
          />
        )}
        {shot?.kind === 'rod' && (
          <RodField label={t`Rod reading`} rodUnit={shot.rod.rodUnit} {...sight} />
        )}
        {shot?.kind === 'elevation' && (
          <LengthField label={t(KNOWN_LEVEL)} signed unit={shot.elevation.unit} {...sight} />
        )}
        {!shot && (
          <Inline wrap>
            <Button label={t`Flip direction`} icon={ArrowLeftRight} grow onPress={flip} />
            {!text.entry && (
              <Button label={t`Retake`} icon={RotateCcw} grow onPress={() => setRetaking(true)} />
            )}
          </Inline>
        )}
        {text.entry && <TypedFields form={form} limits={limits} hideOutcome />}
        {photos.some((photo) => !isBandCurrent(photo, reading)) && (
          <Notice
            tone="caution"
            title={t`A photo does not show this grade and label`}
            action={{ label: t`Redraw`, onPress: () => void run(redraw) }}
          />
        )}
        <DetailFields
          photos={photos}
          form={form}
          onKeep={(text) =>
            keepDraft(store, { readingId: id, taken: null, text, corrections, move })
          }
        />
        {project && line && !reading.deleted && (
          <LinePlace readingId={id} saved={{ project, line }} move={move} onMove={setMove} />
        )}
        <ReadingFacts reading={shown} />
        {shot?.kind === 'rod' && <LevelBookLink projectId={reading.projectId} />}
      </Screen>
      {darkroom}
    </>
  );
}

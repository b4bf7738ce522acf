import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';

import { useLiveQuery } from '@/common/data/queries';
import { RecordNotices } from '@/common/data/record-notices';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useDelete } from '@/common/data/use-delete';
import { ResultRow } from '@/common/inspections/result-row';
import type { Inspected } from '@/data/inspections/inspections';
import { getVisit, type PlaceVisit } from '@/data/inspections/places';
import { joinDetails } from '@/records/fields/text';
import type { PlaceKind } from '@/records/types/checklist';
import { firstOpen, isLimited } from '@/trade/inspection/assess';
import { goBack } from '@/ui/containers/go-back';
import { Screen } from '@/ui/containers/screen';
import { useToast } from '@/ui/containers/toast';
import { Card, RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { TextField } from '@/ui/controls/text-field';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { limitWords } from '@/words/inspection/limits';
import { placeName } from '@/words/inspection/places';
import {
  causesOf,
  checklistName,
  describeItemLimit,
  describeResult,
  describeStep,
  RESULT_COLORS,
} from '@/words/inspection/results';
import { stepName } from '@/words/inspection/steps';

import { PlaceSection } from './place-section';
import { TapGuard } from './tap-guard';
import { useDetails } from './use-details';
import { useStart } from './use-start';

function StepRows({ inspected: { inspection, steps } }: { inspected: Inspected }) {
  const { t } = useLingui();
  const words = useWords();

  return (
    <Section title={t`Steps`} note={t`Tap a step to redo it, or to see its photos.`}>
      <RowCard>
        {steps.map((one) => {
          const notable = one.items.filter((item) => isLimited(item) && item.plainly !== 'within');
          const limits = notable.map((item) =>
            describeItemLimit(words, inspection.checklist, item),
          );
          return (
            <ResultRow
              key={one.step.id}
              title={stepName(words, one.step)}
              lines={[describeStep(words, one), ...limits]}
              result={one.result}
              onPress={() =>
                router.navigate(`/inspection/${inspection.id}/steps?step=${one.step.id}`)
              }
            />
          );
        })}
      </RowCard>
    </Section>
  );
}

function OtherVisits({ visits }: { visits: Inspected[] }) {
  const { t } = useLingui();
  const words = useWords();

  return (
    <Section title={t`Other inspections of this place`}>
      <RowCard>
        {visits.map(({ inspection: { id, startedAt, utcOffsetMinutes }, ...assessment }) => (
          <ResultRow
            key={id}
            title={words.dateTime(startedAt, utcOffsetMinutes)}
            lines={causesOf(words, assessment)}
            result={assessment.result}
            onPress={() => router.push(`/inspection/${id}`)}
          />
        ))}
      </RowCard>
    </Section>
  );
}

function Result({ visit }: { visit: PlaceVisit }) {
  const { t } = useLingui();
  const words = useWords();
  const { handsFree } = useLocalSearchParams<{ handsFree?: string }>();
  const { inspection, result, answers, others, sharesNumber } = visit;
  const details = useDetails(inspection);
  const start = useStart();
  const remove = useDelete();
  const toast = useToast();
  const { id, projectId, placeId, number, street, corner, position, checklist } = details.current;
  const name = placeName(words, inspection);
  const isUnfinished = firstOpen(visit) !== undefined;
  const nextLabels: Partial<Record<PlaceKind, string>> = {
    walk: t`Next walk`,
    parking: t`Next space`,
  };

  const onceSaved = (go: () => void) => () =>
    void details
      .save()
      .then((isSaved) =>
        isSaved ? go() : toast({ message: t`Some of what you typed is not saved yet` }),
      );

  async function deleteInspection() {
    if (await remove({ type: 'inspection', id, name })) goBack();
  }

  const footer = (
    <TapGuard showing={id}>
      <Inline wrap>
        <Button
          grow
          size="glove"
          label={nextLabels[checklist.layout] ?? t`Next ramp`}
          variant={isUnfinished ? 'secondary' : 'primary'}
          onPress={onceSaved(() => start({ projectId, checklist, street }, handsFree))}
        />
        {isUnfinished && (
          <Button
            grow
            size="glove"
            label={t`Continue`}
            variant="primary"
            onPress={() => router.navigate(`/inspection/${id}/steps`)}
          />
        )}
      </Inline>
    </TapGuard>
  );

  return (
    <Screen
      back
      help="inspection"
      title={name}
      subtitle={joinDetails(
        checklistName(words, checklist),
        words.date(inspection.startedAt, inspection.utcOffsetMinutes),
      )}
      action={
        <Button
          variant="link"
          label={t`Inspect again`}
          onPress={onceSaved(() =>
            start({ projectId, checklist, placeId, number, street, corner, position }),
          )}
        />
      }
      footer={footer}
    >
      <Card gap="xs" testID="inspection-result">
        <Text variant="title" tone={RESULT_COLORS[result]}>
          {describeResult(words, result)}
        </Text>
        <Text>
          {result === 'within'
            ? t`Each item checked is within its limit.`
            : causesOf(words, visit).join('\n')}
        </Text>
      </Card>
      <RecordNotices type="inspection" id={id} />
      {answers
        .filter(({ hasRival }) => hasRival)
        .map(({ id: answerId, stepId }) => (
          <Section key={answerId} title={limitWords(words, checklist).nameOf(stepId)}>
            <RecordNotices type="answer" id={answerId} />
          </Section>
        ))}
      {sharesNumber && (
        <Notice
          tone="caution"
          title={t`Another place has this number`}
          message={t`Give one of them a new number, under Details.`}
        />
      )}
      <PlaceSection inspected={visit} details={details} />
      <StepRows inspected={visit} />
      {others.length > 0 && <OtherVisits visits={others} />}
      <Section title={t`Details`}>
        <TextField label={t`Comment`} multiline {...details.field('note')} />
        <TextField label={t`Inspector`} autoCapitalize="words" {...details.field('inspector')} />
        {answers.some(({ value }) => value?.kind === 'grade') && (
          <TextField
            label={t`Instrument`}
            hint={t`The level’s make and length, and when it was checked`}
            {...details.field('instrument')}
          />
        )}
        <TextField label={t`Number`} inputMode="numeric" {...details.field('number')} />
      </Section>
      <Button
        label={t`Delete inspection`}
        variant="danger"
        onPress={() => void deleteInspection()}
      />
    </Screen>
  );
}

export function ResultScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useLiveQuery(getVisit, id);
  return query.data ? (
    <Result key={id} visit={query.data} />
  ) : (
    <RecordUnavailable type="inspection" query={query} />
  );
}

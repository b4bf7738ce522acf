import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import FileUp from 'lucide-react-native/icons/file-up';
import { type ReactNode, useState } from 'react';

import { JobProgress } from '@/common/sharing/job';
import { TEXT_LIMITS } from '@/records/fields/text';
import { MAX_POINTS } from '@/records/types/area';
import { MAX_POINT_FILE_MEGABYTES } from '@/trade/surface/survey/file-terms';
import { Screen } from '@/ui/containers/screen';
import { EmptyState } from '@/ui/content/empty-state';
import { Notice } from '@/ui/content/notice';
import { Button } from '@/ui/controls/button';
import { TextField } from '@/ui/controls/text-field';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { describeJoinRefusal, describePointFileRefusal } from '@/words/area/surface-file';

import { FileDetails, FilePlan, Questions } from './preview';
import { type Goal, usePointFile } from './use-point-file';

export function ImportScreen({ goal, action }: { goal: Goal; action?: ReactNode }) {
  const { t } = useLingui();
  const words = useWords();
  const { job, ready, preview, refusal, answers, answer, pick, keep } = usePointFile(goal);
  const [name, setName] = useState('');
  const prospect = preview?.prospect;
  const count = ready?.news.points.length ?? 0;
  const [most, megabytes] = [words.count(MAX_POINTS), MAX_POINT_FILE_MEGABYTES];

  const footer = (
    <JobProgress job={job}>
      {preview ? (
        <Inline wrap>
          <Button label={t`Another file`} grow onPress={pick} />
          <Button
            label={
              ready
                ? t`${plural(count, { one: 'Import # point', other: 'Import # points' })}`
                : t`Import`
            }
            variant="primary"
            grow
            disabled={!ready}
            onPress={() => ready && keep(ready, name.trim() || (goal.name ?? ''))}
          />
        </Inline>
      ) : (
        <Button label={t`Choose a file`} variant="primary" onPress={pick} />
      )}
    </JobProgress>
  );

  return (
    <Screen
      back
      help="points"
      title={t`Point file`}
      subtitle={goal.study?.area.name}
      action={action}
      footer={footer}
    >
      {refusal && (
        <Notice
          tone="danger"
          title={t`Could not use this file`}
          message={describePointFileRefusal(words, refusal)}
        />
      )}
      {preview ? (
        <>
          <Questions file={preview.file} answers={answers} onAnswer={answer} />
          {prospect?.refusal && goal.study && (
            <Notice
              tone="caution"
              title={t`Nothing to import`}
              message={describeJoinRefusal(words, prospect.refusal, goal.study.area.unit)}
            />
          )}
          {prospect && <FilePlan file={preview.file} prospect={prospect} />}
          <FileDetails file={preview.file} />
          {ready && goal.kind !== 'more' && (
            <TextField
              label={t`Name`}
              placeholder={goal.name}
              maxLength={TEXT_LIMITS.name}
              value={name}
              onChangeText={setName}
            />
          )}
        </>
      ) : (
        <EmptyState
          icon={FileUp}
          title={t`From a total station, RTK rover or Moasure`}
          message={t`A CSV or text file of up to ${most} points and ${megabytes} MB. You see it before anything is imported.`}
        />
      )}
    </Screen>
  );
}

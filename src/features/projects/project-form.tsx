import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import { useForm } from 'react-hook-form';
import type { z } from 'zod';

import { useSnapshot } from '@/common/data/queries';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useStore } from '@/common/data/store-provider';
import { useDelete } from '@/common/data/use-delete';
import { startProject } from '@/common/destination/destination';
import { changedValues } from '@/common/fields/changed-values';
import { getProject, type ProjectSummary } from '@/data/projects/projects';
import { updateRecord } from '@/data/store/records';
import { log } from '@/lib/log';
import { projectFieldsSchema } from '@/records/types/project';
import { goBack } from '@/ui/containers/go-back';
import { Screen } from '@/ui/containers/screen';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { Notice } from '@/ui/content/notice';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

export function EditProjectScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useSnapshot(getProject, id);
  return query.data ? (
    <ProjectForm project={query.data} />
  ) : (
    <RecordUnavailable type="project" query={query} />
  );
}

const schema = projectFieldsSchema.omit({ createdAt: true });
const BLANK = { name: '', clientName: '', clientContact: '', siteDetails: '', notes: '' };

/** Edits a project, or without one creates it. */
export function ProjectForm({ project }: { project?: ProjectSummary }) {
  const { t } = useLingui();
  const words = useWords();
  const store = useStore();
  const remove = useDelete();
  const { control, handleSubmit, setError, formState } = useForm({
    resolver: zodResolver(schema),
    defaultValues: project ?? BLANK,
  });
  const { isDirty, dirtyFields, isSubmitting, isSubmitSuccessful, errors } = formState;
  const allowLeaving = useDiscardGuard(isDirty);

  async function save(values: z.infer<typeof schema>) {
    const edit = changedValues(values, dirtyFields);
    try {
      if (project) await store.write((tx) => updateRecord(tx, 'project', project.id, edit));
      else await startProject(store, values);
    } catch (error) {
      log.failure('saving a project', error);
      return setError('root', { message: describeError(words, error) });
    }
    allowLeaving();
    goBack();
  }

  async function deleteProject(doomed: ProjectSummary) {
    if (!(await remove({ type: 'project', ...doomed }))) return;
    allowLeaving();
    router.dismissTo('/');
  }

  const footer = (
    <>
      {errors.root && (
        <Notice tone="danger" title={t`Could not save`} message={errors.root.message} />
      )}
      <Button
        label={t`Save`}
        variant="primary"
        busy={isSubmitting || isSubmitSuccessful}
        onPress={() => void handleSubmit(save)()}
      />
    </>
  );

  return (
    <Screen back title={project ? t`Edit project` : t`New project`} footer={footer}>
      <FormTextField
        control={control}
        name="name"
        label={t`Name`}
        hint={project ? undefined : t`Only the name is needed.`}
        autoCapitalize="words"
        autoFocus={!project}
      />
      <FormTextField
        control={control}
        name="clientName"
        label={t`Client name`}
        autoCapitalize="words"
      />
      <FormTextField
        control={control}
        name="clientContact"
        label={t`Client contact`}
        placeholder={t`Phone or email`}
        autoCapitalize="none"
        autoCorrect={false}
      />
      <FormTextField
        control={control}
        name="siteDetails"
        label={t`Site address`}
        autoCapitalize="words"
      />
      <FormTextField
        control={control}
        name="notes"
        label={t`Notes`}
        hint={t`Left out of reports unless you choose to add them.`}
        multiline
      />
      {project && (
        <Button
          label={t`Delete project`}
          variant="danger"
          onPress={() => void deleteProject(project)}
        />
      )}
    </Screen>
  );
}

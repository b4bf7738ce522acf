import { zodResolver } from '@hookform/resolvers/zod';
import { router, useLocalSearchParams } from 'expo-router';
import { useForm } from 'react-hook-form';
import type { z } from 'zod';

import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useStore } from '@/common/data/store-provider';
import { useDelete } from '@/common/data/use-delete';
import { useStoreQuery } from '@/common/data/use-store-query';
import { startProject } from '@/common/destination/destination';
import { changedValues } from '@/common/fields/changed-values';
import { getProject, type ProjectSummary } from '@/data/projects/projects';
import { updateRecord } from '@/data/store/records';
import { projectFieldsSchema } from '@/records/types/project';
import { Button } from '@/ui/button';
import { FormTextField } from '@/ui/form-text-field';
import { goBack } from '@/ui/go-back';
import { messageOf } from '@/ui/message-of';
import { Notice } from '@/ui/notice';
import { Screen } from '@/ui/screen';
import { useDiscardGuard } from '@/ui/use-discard-guard';

export function EditProjectScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  // Read once, so that a change from another phone cannot take the form away in mid-sentence.
  const query = useStoreQuery(['project to edit', id], [], (store) => getProject(store, id));
  return query.data ? (
    <ProjectForm project={query.data} />
  ) : (
    <RecordUnavailable kind="Project" query={query} />
  );
}

const schema = projectFieldsSchema.omit({ createdAt: true });
const BLANK = { name: '', clientName: '', clientContact: '', siteDetails: '', notes: '' };

/** Edits a project, or without one creates it. */
export function ProjectForm({ project }: { project?: ProjectSummary }) {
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
      return setError('root', { message: messageOf(error) });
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
      {errors.root && <Notice tone="danger" title="Could not save" message={errors.root.message} />}
      <Button
        label="Save"
        variant="primary"
        busy={isSubmitting || isSubmitSuccessful}
        onPress={() => void handleSubmit(save)()}
      />
    </>
  );

  return (
    <Screen back title={project ? 'Edit project' : 'New project'} footer={footer}>
      <FormTextField
        control={control}
        name="name"
        label="Name"
        hint={project ? undefined : 'Only the name is needed.'}
        autoCapitalize="words"
        autoFocus={!project}
      />
      <FormTextField
        control={control}
        name="clientName"
        label="Client name"
        autoCapitalize="words"
      />
      <FormTextField
        control={control}
        name="clientContact"
        label="Client contact"
        placeholder="Phone or email"
        autoCapitalize="none"
        autoCorrect={false}
      />
      <FormTextField
        control={control}
        name="siteDetails"
        label="Site address"
        autoCapitalize="words"
      />
      <FormTextField
        control={control}
        name="notes"
        label="Notes"
        hint="Left out of reports unless you choose to add them."
        multiline
      />
      {project && (
        <Button
          label="Delete project"
          variant="danger"
          onPress={() => void deleteProject(project)}
        />
      )}
    </Screen>
  );
}

import { router } from 'expo-router';

import type { Area } from '@/records/types/area';

export const showArea = ({ id }: Area) => router.dismissTo(`/area/${id}`);

/** In place of the form that made it. Back leads to its project, wherever the job was begun. */
export function openNewArea({ id, projectId }: Area, screen: '' | '/points' = '') {
  router.dismissTo(`/project/${projectId}?show=areas`);
  router.push(`/area/${id}${screen}`);
}

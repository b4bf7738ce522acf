import { useQuery } from '@tanstack/react-query';

import { useServices } from '@/common/services';
import type { AppFile } from '@/services/files';

const LOOK_AGAIN_MS = 3000;

/** Null while the file is missing. A synced photo's file comes after its record, so it looks again. */
export function useFileUri(file: AppFile) {
  const { files } = useServices();
  return useQuery({
    queryKey: ['fileUri', file],
    queryFn: async () => ((await files.sizeOf(file)) ? files.uriOf(file) : null),
    refetchInterval: ({ state }) => state.data === null && LOOK_AGAIN_MS,
  }).data;
}

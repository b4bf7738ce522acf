import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import BookOpen from 'lucide-react-native/icons/book-open';

import { useLiveQuery } from '@/common/data/queries';
import { getLevelBook } from '@/data/level-book/level-book';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';

export const openLevelBook = (projectId: string) =>
  router.navigate(`/project/${projectId}/level-book`);

/** Shows once the project has a benchmark or a set-up. */
export function LevelBookLink({ projectId }: { projectId: string }) {
  const { t } = useLingui();
  const { data: book } = useLiveQuery(getLevelBook, projectId);
  if (!book?.benchmarks.length && !book?.setUps.length) return null;

  return (
    <Inline>
      <Button
        label={t`Level book`}
        variant="link"
        icon={BookOpen}
        onPress={() => openLevelBook(projectId)}
      />
    </Inline>
  );
}

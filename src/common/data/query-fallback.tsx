import { useLingui } from '@lingui/react/macro';

import { Notice } from '@/ui/content/notice';
import { Loading } from '@/ui/content/progress';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

interface Props {
  query: { error: Error | null; refetch: () => Promise<unknown> };
}

/** What to show while a read has no data: that it is loading, or why it failed. */
export function QueryFallback({ query: { error, refetch } }: Props) {
  const { t } = useLingui();
  const words = useWords();
  if (!error) return <Loading />;
  return (
    <Notice
      tone="danger"
      title={t`Could not read your records`}
      message={describeError(words, error)}
      action={{ label: t`Try again`, onPress: () => void refetch() }}
    />
  );
}

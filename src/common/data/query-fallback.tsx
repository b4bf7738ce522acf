import { Notice } from '@/ui/notice';
import { Loading } from '@/ui/progress';

interface Props {
  query: { error: Error | null; refetch: () => Promise<unknown> };
}

/** What to show while a read has no data: that it is loading, or why it failed. */
export function QueryFallback({ query: { error, refetch } }: Props) {
  if (!error) return <Loading />;
  return (
    <Notice
      tone="danger"
      title="Could not read your records"
      message={error.message}
      action={{ label: 'Try again', onPress: () => void refetch() }}
    />
  );
}

import { useLingui } from '@lingui/react/macro';
import type { ErrorBoundaryProps } from 'expo-router';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { useEffect } from 'react';
import { ScrollView } from 'react-native';

import { openLogFile } from '@/common/log/log-file';
import { ShareLogButton } from '@/common/log/share-log-button';
import { useServices } from '@/common/services';
import { kindOf } from '@/lib/errors';
import { log } from '@/lib/log';
import { screenContent } from '@/ui/containers/screen';
import { EmptyState } from '@/ui/content/empty-state';
import { Button } from '@/ui/controls/button';
import { Stack } from '@/ui/stack';
import { useTheme } from '@/ui/theme';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

/** Shown outside the shell's providers, for an error in rendering or in opening the database. */
export function CrashScreen({ error, retry }: ErrorBoundaryProps) {
  const { t } = useLingui();
  const words = useWords();
  const services = useServices();
  const colors = useTheme();
  const message =
    kindOf(error) === 'unexpected'
      ? t`If it happens again, share the log. It shows where the app failed, and holds none of your records.`
      : describeError(words, error);

  useEffect(() => {
    openLogFile(services);
    log.failure('showing a screen', error);
  }, [error, services]);

  return (
    <ScrollView style={{ backgroundColor: colors.ground }} contentContainerStyle={screenContent}>
      <EmptyState icon={TriangleAlert} title={t`Something went wrong`} message={message}>
        <Stack gap="s">
          <Button label={t`Try again`} variant="primary" onPress={() => void retry()} />
          <ShareLogButton />
        </Stack>
      </EmptyState>
    </ScrollView>
  );
}

import { useLingui } from '@lingui/react/macro';
import Share from 'lucide-react-native/icons/share';
import { useState, useTransition } from 'react';

import { useServices } from '@/common/services';
import { shareText } from '@/common/sharing/share-file';
import { log } from '@/lib/log';
import { Notice } from '@/ui/content/notice';
import { Button, type ButtonProps } from '@/ui/controls/button';
import { Stack } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

import { openLogFile } from './log-file';

interface Props extends Partial<Pick<ButtonProps, 'label' | 'variant'>> {
  /** Goes before the log. */
  preface?: string;
}

/** It needs only the services, so that the crash screen can offer it. */
export function ShareLogButton({ preface, ...button }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const services = useServices();
  const [isSharing, startSharing] = useTransition();
  const [problem, setProblem] = useState<string | null>(null);

  async function share() {
    const { app, os, osVersion, locale } = services.device;
    const title = t`Slope Grade log`;
    const failures = await openLogFile(services).read();
    const parts = [
      [title, app.version, `${os} ${osVersion}`, locale().tag].join(', '),
      preface,
      failures.join('\n\n') || t`Nothing has failed.`,
    ];
    await shareText(
      services,
      { title, extension: 'txt' },
      `${parts.filter(Boolean).join('\n\n')}\n`,
    );
  }

  function onPress() {
    setProblem(null);
    startSharing(() =>
      share().catch((error: unknown) => {
        log.failure('sharing the log', error);
        setProblem(describeError(words, error));
      }),
    );
  }

  return (
    <Stack gap="s">
      {problem !== null && (
        <Notice tone="danger" title={t`Could not share the log`} message={problem} />
      )}
      <Button
        label={t`Share the log`}
        icon={Share}
        busy={isSharing}
        onPress={onPress}
        {...button}
      />
    </Stack>
  );
}

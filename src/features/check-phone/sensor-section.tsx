import { useLingui } from '@lingui/react/macro';
import { useMutation } from '@tanstack/react-query';
import Share from 'lucide-react-native/icons/share';
import { useEffect, useRef, useState } from 'react';

import { useSamples } from '@/common/live/use-samples';
import { useServices } from '@/common/services';
import { shareText } from '@/common/sharing/share-file';
import { log } from '@/lib/log';
import { sensorFiguresOf } from '@/sensor/calibration/rest';
import { formatRecording } from '@/sensor/recording';
import { isUsable, type Sample } from '@/sensor/sample';
import { RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

const RECORDED_MINUTES = 2;

/** Keeps the latest samples just as they came, and gives the sensor's figures once a second. */
function useRecorder() {
  const seconds = useRef<Sample[][]>([[]]);
  const [figures, setFigures] = useState<ReturnType<typeof sensorFiguresOf> | null>(null);

  useSamples((sample) => seconds.current.at(-1)?.push(sample));

  useEffect(() => {
    const timer = setInterval(() => {
      const latest = seconds.current.at(-1)?.filter(isUsable) ?? [];
      setFigures(latest.length > 1 ? sensorFiguresOf(latest) : null);
      seconds.current = [...seconds.current.slice(-60 * RECORDED_MINUTES), []];
    }, 1000);
    return () => clearInterval(timer);
  }, []);

  return { figures, recording: () => formatRecording(seconds.current.flat()) };
}

export function SensorSection() {
  const { t } = useLingui();
  const words = useWords();
  const services = useServices();
  const { figures, recording } = useRecorder();
  const sharing = useMutation({
    mutationFn: () =>
      shareText(services, { title: t`Motion recording`, extension: 'csv' }, recording()),
    onError: (error) => log.failure('sharing a recording', error),
  });
  const rate = figures && words.fixed(figures.rateHz, 0);

  return (
    <Section
      title={t`Motion sensor`}
      note={t`A recording holds this screen’s last ${RECORDED_MINUTES} minutes of sensor readings, and nothing else.`}
    >
      <RowCard>
        <Row
          title={t`Sample rate`}
          detail={t`30 Hz or more is good`}
          trailing={<Figure text={rate && t`${rate} Hz`} />}
        />
        <Row
          title={t`Noise`}
          detail={t`Under 0.3% at rest is usual`}
          trailing={<Figure text={figures && `${words.fixed(100 * figures.noise, 2)}%`} />}
        />
      </RowCard>
      {sharing.isError && (
        <Notice
          tone="danger"
          title={t`Could not share the recording`}
          message={describeError(words, sharing.error)}
        />
      )}
      <Button
        label={t`Share a recording`}
        icon={Share}
        disabled={!figures}
        busy={sharing.isPending}
        onPress={() => sharing.mutate()}
      />
    </Section>
  );
}

function Figure({ text }: { text: string | null }) {
  const { t } = useLingui();
  return text ? <Text variant="heading">{text}</Text> : <Text tone="muted">{t`Waiting`}</Text>;
}

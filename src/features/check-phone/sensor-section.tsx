import { useMutation } from '@tanstack/react-query';
import Share from 'lucide-react-native/icons/share';

import { useServices } from '@/common/services';
import { shareText } from '@/common/sharing/share-file';
import { formatFixed } from '@/trade/numbers';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { Notice } from '@/ui/notice';
import { Row } from '@/ui/row';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';

import { RECORDED_MINUTES, useRecorder } from './use-recorder';

export function SensorSection() {
  const services = useServices();
  const { figures, recording } = useRecorder();
  const sharing = useMutation({
    mutationFn: () =>
      shareText(services, { title: 'Motion recording', extension: 'csv' }, recording()),
  });

  return (
    <Section
      title="Motion sensor"
      note={`A recording holds this screen’s last ${RECORDED_MINUTES} minutes of sensor readings, and nothing else.`}
    >
      <RowCard>
        <Row
          title="Sample rate"
          detail="30 Hz or more is good"
          trailing={<Figure text={figures && `${formatFixed(figures.rateHz, 0)} Hz`} />}
        />
        <Row
          title="Noise"
          detail="Under 0.3% at rest is usual"
          trailing={<Figure text={figures && `${formatFixed(100 * figures.noise, 2)}%`} />}
        />
      </RowCard>
      {sharing.isError && (
        <Notice
          tone="danger"
          title="Could not share the recording"
          message={sharing.error.message}
        />
      )}
      <Button
        label="Share a recording"
        icon={Share}
        disabled={!figures}
        busy={sharing.isPending}
        onPress={() => sharing.mutate()}
      />
    </Section>
  );
}

function Figure({ text }: { text: string | null }) {
  return text ? <Text variant="heading">{text}</Text> : <Text tone="muted">Waiting</Text>;
}

import { msg } from '@lingui/core/macro';
import { router } from 'expo-router';
import Archive from 'lucide-react-native/icons/archive';
import FileText from 'lucide-react-native/icons/file-text';
import Table from 'lucide-react-native/icons/table';
import { useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useLocalValue } from '@/common/data/use-local-value';
import { useGate } from '@/common/purchase/gate';
import { useServices } from '@/common/services';
import { exportBackup, MAKING_BACKUP } from '@/common/sharing/export-backup';
import { exportCsv, exportPdf } from '@/common/sharing/exports';
import { JobProgress, useJob } from '@/common/sharing/job';
import type { ProjectOutline } from '@/data/projects/project-outline';
import { isLeftOut, NOTHING_LEFT_OUT } from '@/documents/gather';
import { paperFor } from '@/documents/pdf/paper';
import { companyValue } from '@/records/local/company';
import { formatCount } from '@/trade/count';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { Row } from '@/ui/row';
import { Screen } from '@/ui/screen';
import { Section } from '@/ui/section';
import { Toggle } from '@/ui/toggle';
import { useWords } from '@/ui/words';

import { ScopeSection } from './scope-section';

export function ExportOptions({ outline }: { outline: ProjectOutline }) {
  const { project, readings } = outline;
  const tools = { ...useServices(), store: useStore(), words: useWords() };
  const gate = useGate();
  const job = useJob();
  const [company] = useLocalValue(companyValue);
  const [leftOut, setLeftOut] = useState(NOTHING_LEFT_OUT);
  const [withPhotos, setWithPhotos] = useState(true);
  const [withProjectNotes, setWithProjectNotes] = useState(false);

  const count = readings.filter((reading) => !isLeftOut(reading, leftOut)).length;
  const share = count < readings.length ? `${count} of ` : '';
  const choices = { leftOut, withPhotos, withProjectNotes };

  const pdf = () =>
    job.run({ doing: msg`Making the PDF`, failure: msg`Could not make the PDF` }, (progress) =>
      exportPdf(tools, project, choices, progress),
    );
  const csv = () =>
    job.run({ doing: msg`Making the CSV`, failure: msg`Could not make the CSV` }, (progress) =>
      exportCsv(tools, project, leftOut, progress),
    );
  const backUp = () => job.run(MAKING_BACKUP, (progress) => exportBackup(tools, project, progress));

  const footer = (
    <JobProgress job={job}>
      <Button
        label="Export PDF"
        variant="primary"
        icon={FileText}
        onPress={() => gate('report', pdf)}
      />
    </JobProgress>
  );

  return (
    <Screen
      back
      title="Export"
      subtitle={`${project.name} · ${share}${formatCount(readings.length, 'reading')}`}
      footer={footer}
    >
      <ScopeSection outline={outline} leftOut={leftOut} onChange={setLeftOut} />
      <Section title={`PDF report, ${paperFor(tools.device.locale.region).name} size`}>
        <RowCard>
          <Toggle label="Photos" value={withPhotos} onChange={setWithPhotos} />
          {!!project.notes && (
            <Toggle
              label="Project notes"
              detail="Private unless you turn this on"
              value={withProjectNotes}
              onChange={setWithProjectNotes}
            />
          )}
          <Row
            title="Company details"
            detail={company.name || 'Put your name and logo at the top'}
            onPress={() => router.push('/company')}
          />
        </RowCard>
      </Section>
      <Section title="Other formats">
        <RowCard>
          <Row icon={Table} title="Export CSV" detail="Readings for a spreadsheet" onPress={csv} />
          <Row
            icon={Archive}
            title="Back up project"
            detail="The whole job, notes and photos too, for a colleague"
            onPress={backUp}
          />
        </RowCard>
      </Section>
    </Screen>
  );
}

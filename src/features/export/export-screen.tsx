import { msg, plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import Archive from 'lucide-react-native/icons/archive';
import FileCode from 'lucide-react-native/icons/file-code';
import FileText from 'lucide-react-native/icons/file-text';
import MapPin from 'lucide-react-native/icons/map-pin';
import Table from 'lucide-react-native/icons/table';
import { useState } from 'react';

import { useLiveQuery } from '@/common/data/queries';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useStore } from '@/common/data/store-provider';
import { useLocalValue } from '@/common/data/use-local-value';
import { useGate } from '@/common/purchase/gate';
import { useServices } from '@/common/services';
import { useExportBackup } from '@/common/sharing/backup';
import { JobProgress, useJob } from '@/common/sharing/job';
import { projectOutline, type ProjectOutline } from '@/data/projects/project-outline';
import { paperFor } from '@/documents/pdf/paper';
import { isAreaLeftOut, isLeftOut, NOTHING_LEFT_OUT } from '@/documents/work/scope';
import { joinDetails } from '@/records/fields/text';
import { companyValue, reportLanguage, signsReports } from '@/records/local/company';
import { useDialog } from '@/ui/containers/dialog';
import { Screen } from '@/ui/containers/screen';
import { RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Segmented } from '@/ui/controls/segmented';
import { Toggle } from '@/ui/controls/toggle';
import { useWords } from '@/ui/words';
import { describeCounts } from '@/words/records';
import { LANGUAGES, loadWords } from '@/words/words';

import { ScopeSection } from './scope-section';

const MAKING = {
  pdf: { doing: msg`Making the PDF`, failure: msg`Could not make the PDF` },
  workbook: { doing: msg`Making the spreadsheet`, failure: msg`Could not make the spreadsheet` },
  csv: { doing: msg`Making the CSV`, failure: msg`Could not make the CSV` },
  geoJson: { doing: msg`Making the GeoJSON`, failure: msg`Could not make the GeoJSON` },
};

const loadExports = () => import('@/common/sharing/exports');

function ExportOptions({ outline }: { outline: ProjectOutline }) {
  const { project, readings } = outline;
  const { t } = useLingui();
  const words = useWords();
  const tools = { ...useServices(), store: useStore() };
  const gate = useGate();
  const dialog = useDialog();
  const job = useJob();
  const [company] = useLocalValue(companyValue);
  const [leftOut, setLeftOut] = useState(NOTHING_LEFT_OUT);
  const [withPhotos, setWithPhotos] = useState(true);
  const [withProjectNotes, setWithProjectNotes] = useState(false);
  const [withSignature, setWithSignature] = useLocalValue(signsReports);
  const [otherLanguage, setOtherLanguage] = useLocalValue(reportLanguage);
  const language = otherLanguage ?? words.language;

  const total = readings.length;
  const chosen = readings.filter((reading) => !isLeftOut(reading, leftOut)).length;
  const otherChosen = {
    pipe: outline.pipeLineIds.filter((lineId) => !leftOut.lineIds.has(lineId)).length,
    area: outline.areas.filter((area) => !isAreaLeftOut(area, leftOut)).length,
    inspection: leftOut.inspections ? 0 : project.inspectionCount,
  };
  const isAllLeftOut =
    total + outline.areas.length > 0 && chosen === 0 && !Object.values(otherChosen).some(Boolean);
  const extent =
    chosen < total
      ? t`${plural(total, { one: `${chosen} of # reading`, other: `${chosen} of # readings` })}`
      : t`${plural(total, { one: '# reading', other: '# readings' })}`;
  const paper = t(paperFor(words.locale.region).name);

  const wantsPart = (part: number, partCount: number) =>
    dialog.confirm({
      title: t`Part ${part} of ${partCount}`,
      message: t`This report is more than a phone can make as one PDF, so it comes in parts whose pages run on. For one file, choose fewer lines or turn photos off.`,
      action: t`Share part ${part}`,
    });

  const scope = { project, leftOut };
  const request = async () => ({ ...scope, words: await loadWords(words.locale, language) });
  const choices = { withPhotos, withProjectNotes, withSignature, wantsPart };
  const pdf = () =>
    job.run(MAKING.pdf, async (progress) =>
      (await loadExports()).exportPdf(tools, { ...(await request()), ...choices }, progress),
    );
  const workbook = () =>
    job.run(MAKING.workbook, async (progress) =>
      (await loadExports()).exportWorkbook(tools, await request(), progress),
    );
  const csv = () =>
    job.run(MAKING.csv, async (progress) =>
      (await loadExports()).exportCsv(tools, scope, progress),
    );
  const geoJson = () =>
    job.run(MAKING.geoJson, async (progress) =>
      (await loadExports()).exportGeoJson(tools, scope, progress),
    );
  const exportBackup = useExportBackup(job);

  const footer = (
    <JobProgress job={job}>
      <Button
        label={t`Export PDF`}
        variant="primary"
        icon={FileText}
        disabled={isAllLeftOut}
        onPress={() => gate('report', pdf)}
      />
    </JobProgress>
  );

  return (
    <Screen
      back
      help="report"
      title={t`Export`}
      subtitle={joinDetails(
        project.name,
        (total > 0 || !outline.hasOtherWork) && extent,
        describeCounts(words, otherChosen),
      )}
      footer={footer}
    >
      <ScopeSection outline={outline} leftOut={leftOut} onChange={setLeftOut} />
      {isAllLeftOut && (
        <Notice
          tone="caution"
          title={t`Nothing is chosen`}
          action={{ label: t`Include everything`, onPress: () => setLeftOut(NOTHING_LEFT_OUT) }}
        />
      )}
      <Section title={t`PDF report, ${paper} size`}>
        <RowCard>
          <Toggle label={t`Photos`} value={withPhotos} onChange={setWithPhotos} />
          {!!project.notes && (
            <Toggle
              label={t`Project notes`}
              detail={t`Private unless you turn this on`}
              value={withProjectNotes}
              onChange={setWithProjectNotes}
            />
          )}
          <Toggle label={t`Signature line`} value={withSignature} onChange={setWithSignature} />
          <Row
            title={t`Company details`}
            detail={company.name || t`Put your name and logo at the top`}
            onPress={() => router.push('/company')}
          />
        </RowCard>
      </Section>
      <Section title={t`Report language`}>
        <Segmented
          label={t`Report language`}
          options={LANGUAGES}
          value={language}
          onChange={(picked) => setOtherLanguage(picked === words.language ? null : picked)}
        />
      </Section>
      <Section title={t`Other formats`}>
        <RowCard>
          {(total > 0 ? !isAllLeftOut : outline.hasOtherWork) && (
            <Row
              icon={Table}
              title={t`Export spreadsheet`}
              detail={t`For Excel, Numbers or Sheets (.xlsx)`}
              onPress={workbook}
            />
          )}
          {chosen > 0 && (
            <Row
              icon={FileCode}
              title={t`Export CSV`}
              detail={t`Readings for other programs`}
              onPress={csv}
            />
          )}
          {otherChosen.inspection > 0 && (
            <Row
              icon={MapPin}
              title={t`Export GeoJSON`}
              detail={t`Inspected places, for a GIS`}
              onPress={geoJson}
            />
          )}
          <Row
            icon={Archive}
            title={t`Back up project`}
            detail={t`The whole job, notes and photos too, for a colleague`}
            onPress={() => exportBackup(project)}
          />
        </RowCard>
      </Section>
    </Screen>
  );
}

export function ExportScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useLiveQuery(projectOutline, id);
  return query.data ? (
    <ExportOptions outline={query.data} />
  ) : (
    <RecordUnavailable type="project" query={query} />
  );
}

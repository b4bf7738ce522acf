import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import Images from 'lucide-react-native/icons/images';
import Share from 'lucide-react-native/icons/share';
import { type ComponentType, type ReactElement, useState } from 'react';

import { useLiveQuery } from '@/common/data/queries';
import { RecordNotices } from '@/common/data/record-notices';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useSurveyInto } from '@/common/destination/use-destination';
import { LevelBookLink } from '@/common/laser/level-book-link';
import { PipeRows } from '@/common/pipes/pipe-rows';
import { useGate } from '@/common/purchase/gate';
import { getProject, type ProjectSummary } from '@/data/projects/projects';
import { joinDetails } from '@/records/fields/text';
import { isSample } from '@/records/types/project';
import { Screen, Title } from '@/ui/containers/screen';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { Segmented } from '@/ui/controls/segmented';
import { Inline, Stack } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeExtent, SAMPLE_MARK } from '@/words/records';

import { AreaList } from './area-list';
import { InspectionList } from './inspection-list';
import { ProjectProfiles } from './profile/project-profiles';
import { ReadingList } from './reading-list';
import { AddJobButton } from './start/jobs';

const SHORT_NOTES = { characters: 100, lines: 2 };

function Notes({ notes }: { notes: string }) {
  const { t } = useLingui();
  const [isOpen, setOpen] = useState(false);
  const isLong =
    notes.length > SHORT_NOTES.characters || notes.split('\n').length > SHORT_NOTES.lines;

  return (
    <>
      <Text
        variant="caption"
        selectable
        numberOfLines={isLong && !isOpen ? SHORT_NOTES.lines : undefined}
      >
        {notes}
      </Text>
      {isLong && (
        <Inline>
          <Button
            variant="link"
            label={isOpen ? t`Show less` : t`Show all notes`}
            onPress={() => setOpen(!isOpen)}
          />
        </Inline>
      )}
    </>
  );
}

function ProjectHeader({ project }: { project: ProjectSummary }) {
  const words = useWords();
  const client = joinDetails(project.clientName, project.clientContact);

  return (
    <Stack gap="xs">
      <Title>{project.name}</Title>
      {isSample(project) && (
        <Text variant="label" tone="caution">
          {words.t(SAMPLE_MARK)}
        </Text>
      )}
      <Inline>
        <Stack gap="xs" style={{ flex: 1 }}>
          {!!client && (
            <Text variant="caption" tone="muted" selectable>
              {client}
            </Text>
          )}
          <Text variant="caption" tone="muted" selectable>
            {joinDetails(project.siteDetails, describeExtent(words, project))}
          </Text>
        </Stack>
        <Confined>
          <AddJobButton projectId={project.id} />
        </Confined>
      </Inline>
      {!!project.notes && <Notes notes={project.notes} />}
      <LevelBookLink projectId={project.id} />
    </Stack>
  );
}

interface Segment {
  name: MessageDescriptor;
  /** A list that fills the screen, and scrolls the project's `header` away with it. */
  List: ComponentType<{ projectId: string; header: ReactElement }>;
  isHidden?: (project: ProjectSummary) => boolean;
  /** What the main button starts, if not a reading. */
  adds?: { label: MessageDescriptor; pathname: string };
}

const SEGMENTS = {
  readings: { name: msg`Readings`, List: ReadingList },
  profile: { name: msg`Profile`, List: ProjectProfiles },
  areas: {
    name: msg`Areas`,
    List: AreaList,
    isHidden: ({ areaCount }) => areaCount === 0,
    adds: { label: msg`New area`, pathname: '/area/new' },
  },
  inspections: {
    name: msg`Inspections`,
    List: InspectionList,
    isHidden: ({ inspectionCount }) => inspectionCount === 0,
    adds: { label: msg`New inspection`, pathname: '/inspection/new' },
  },
} satisfies Record<string, Segment>;
type SegmentKey = keyof typeof SEGMENTS;

export function ProjectScreen() {
  const { t } = useLingui();
  const { id, show } = useLocalSearchParams<{ id: string; show?: SegmentKey }>();
  const query = useLiveQuery(getProject, id);
  const [chosen, setSegment] = useState<SegmentKey>();
  const gate = useGate();
  const survey = useSurveyInto();
  if (!query.data) return <RecordUnavailable type="project" query={query} />;

  const openExport = () => router.navigate(`/project/${id}/export`);

  const project = query.data;
  const options = (Object.entries(SEGMENTS) as [SegmentKey, Segment][])
    .filter(([, { isHidden }]) => !isHidden?.(project))
    .map(([value, { name, isHidden }]) => ({ value, label: t(name), hasWork: !!isHidden }));
  // A project with no readings opens on the work that it has.
  const { value: segment = 'readings' } =
    options.find(({ value }) => value === (chosen ?? show)) ??
    options.find(({ hasWork }) => hasWork && project.readingCount === 0) ??
    {};
  const { List, adds }: Segment = SEGMENTS[segment];
  const params = { projectId: id };
  const add = () =>
    adds
      ? gate('newRecord', () => router.navigate({ pathname: adds.pathname, params }))
      : survey(params);
  const header = (
    <Stack>
      <ProjectHeader project={query.data} />
      <RecordNotices type="project" id={id} />
      <PipeRows owners={{ projectId: id }} />
      <Segmented label={t`Show`} options={options} value={segment} onChange={setSegment} />
    </Stack>
  );

  return (
    <Screen
      back
      scroll={false}
      action={
        <Inline>
          <IconButton
            label={t`Site photos`}
            icon={Images}
            onPress={() => router.navigate(`/project/${id}/photos`)}
          />
          {/* Not gated: spreadsheet, CSV and backup stay open after the trial. */}
          <IconButton label={t`Share`} icon={Share} onPress={openExport} />
          <Button
            label={t`Edit`}
            variant="link"
            onPress={() => router.navigate(`/project/${id}/edit`)}
          />
        </Inline>
      }
      footer={
        <Inline wrap>
          <Button grow label={t`Export PDF`} onPress={() => gate('report', openExport)} />
          <Button
            grow
            label={adds ? t(adds.label) : t`New reading`}
            variant="primary"
            onPress={add}
          />
        </Inline>
      }
    >
      <List projectId={id} header={header} />
    </Screen>
  );
}

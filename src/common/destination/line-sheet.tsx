import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import Check from 'lucide-react-native/icons/check';
import Plus from 'lucide-react-native/icons/plus';
import { useState } from 'react';
import { View } from 'react-native';

import { useLivePages, useLiveQuery } from '@/common/data/queries';
import { QueryFallback } from '@/common/data/query-fallback';
import { NameSheet } from '@/common/fields/name-sheet';
import { useServices } from '@/common/services';
import { listLines } from '@/data/lines/lines';
import { listProjects, type ProjectSummary } from '@/data/projects/projects';
import { PAGE_SIZE } from '@/data/store/page';
import { joinDetails, optionalNameSchema } from '@/records/fields/text';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Tappable } from '@/ui/controls/tappable';
import { TextField } from '@/ui/controls/text-field';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { useWords } from '@/ui/words';

interface Named {
  id: string;
  name: string;
}

interface Props {
  title: string;
  /** With no id, it is yet to be made. */
  project: { id: string | null; name: string };
  lineId?: string | null;
  /** Opens on the list of projects. */
  asksProject?: boolean;
  onPickProject: (project: ProjectSummary) => unknown;
  onNewProject: (name: string) => unknown;
  onPickLine: (line: Named) => unknown;
  /** The name is empty when the line should be numbered. */
  onNewLine: (name: string) => unknown;
  onClose: () => void;
}

/** Chooses a line of this project or of another, or a new one of either. */
export function LineSheet({ title, project, lineId, asksProject, onClose, ...on }: Props) {
  const { t } = useLingui();
  const [asking, setAsking] = useState<'project' | 'newProject' | 'newLine' | null>(
    asksProject ? 'project' : null,
  );
  const back = () => setAsking(null);

  function pickProject(picked: ProjectSummary) {
    back();
    if (picked.id !== project.id) on.onPickProject(picked);
  }

  return (
    <>
      <Sheet title={title} onClose={onClose}>
        <Section title={t`Project`}>
          <RowCard>
            <Row
              title={project.name}
              detail={t`Choose another project`}
              onPress={() => setAsking('project')}
            />
          </RowCard>
          <Button
            label={t`New project`}
            icon={Plus}
            size="glove"
            onPress={() => setAsking('newProject')}
          />
        </Section>
        <Section
          title={t`Line`}
          note={t`A line is one pass along one path, such as one drain. Each gets its own profile.`}
        >
          <Button
            label={t`New line`}
            icon={Plus}
            size="glove"
            onPress={() => setAsking('newLine')}
          />
          {project.id !== null && (
            <LineList projectId={project.id} currentId={lineId} onPick={on.onPickLine} />
          )}
        </Section>
      </Sheet>
      {asking === 'project' && (
        <Sheet title={t`Choose a project`} onClose={back}>
          <ProjectList currentId={project.id} onPick={pickProject} />
        </Sheet>
      )}
      {asking === 'newProject' && (
        <NameSheet
          title={t`New project`}
          label={t`Project name`}
          action={t`Create`}
          onSubmit={on.onNewProject}
          onClose={back}
        />
      )}
      {asking === 'newLine' && (
        <NameSheet
          title={t`New line`}
          label={t`Line name`}
          placeholder={t`Optional, such as North drain`}
          action={t`Start line`}
          schema={optionalNameSchema}
          onSubmit={on.onNewLine}
          onClose={back}
        />
      )}
    </>
  );
}

interface ListProps<Choice> {
  currentId?: string | null;
  onPick: (choice: Choice) => unknown;
}

/** The newest first. */
function LineList({ projectId, ...list }: ListProps<Named> & { projectId: string }) {
  const { t } = useLingui();
  const words = useWords();
  const { clock } = useServices();
  const [shown, setShown] = useState(PAGE_SIZE);
  const query = useLiveQuery(listLines, projectId);
  if (!query.data) return <QueryFallback query={query} />;

  const choices = query.data
    .slice(-shown)
    .reverse()
    .map(({ id, name, createdAt }) => ({
      id,
      name,
      detail: words.dateTime(createdAt, clock.utcOffsetMinutes()),
    }));
  const onMore = query.data.length > shown ? () => setShown(shown + PAGE_SIZE) : undefined;
  return <ChoiceList {...list} label={t`Line`} choices={choices} onMore={onMore} />;
}

export function ProjectList(list: ListProps<ProjectSummary>) {
  const { t } = useLingui();
  const [search, setSearch] = useState('');
  const query = useLivePages(listProjects, search);
  const choices = query.items?.map((project) => {
    const { clientName, readingCount } = project;
    return {
      ...project,
      detail: joinDetails(
        clientName,
        t`${plural(readingCount, { one: '# reading', other: '# readings' })}`,
      ),
    };
  });

  return (
    <>
      <TextField
        label={t`Search projects`}
        hideLabel
        placeholder={t`Search name, client or site`}
        autoCorrect={false}
        value={search}
        onChangeText={setSearch}
      />
      {choices ? (
        <ChoiceList
          {...list}
          label={t`Project`}
          choices={choices}
          onMore={query.hasMore ? query.loadMore : undefined}
        />
      ) : (
        <QueryFallback query={query} />
      )}
      {choices?.length === 0 && (
        <Text tone="muted">{t`No project matches. Try fewer letters.`}</Text>
      )}
    </>
  );
}

interface ChoiceListProps<Choice> extends ListProps<Choice> {
  label: string;
  choices: readonly (Choice & { detail: string })[];
  /** Given while there are more choices than these. */
  onMore?: () => void;
}

function ChoiceList<Choice extends Named>({
  label,
  choices,
  currentId,
  onPick,
  onMore,
}: ChoiceListProps<Choice>) {
  const { t } = useLingui();
  const { accent } = useTheme();
  if (choices.length === 0) return null;

  return (
    <>
      <View role="radiogroup" aria-label={label}>
        <RowCard>
          {choices.map((choice) => (
            <Tappable
              key={choice.id}
              role="radio"
              aria-checked={choice.id === currentId}
              onPress={() => onPick(choice)}
            >
              <Row
                title={choice.name}
                detail={choice.detail}
                trailing={choice.id === currentId && <Check size={22} color={accent} />}
              />
            </Tappable>
          ))}
        </RowCard>
      </View>
      {onMore && <Button label={t`Show more`} variant="link" onPress={onMore} />}
    </>
  );
}

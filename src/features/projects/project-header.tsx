import type { ProjectSummary } from '@/data/projects/projects';
import { joinDetails } from '@/records/fields/text';
import { formatCount } from '@/trade/count';
import { Title } from '@/ui/screen';
import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';

export function ProjectHeader({ project }: { project: ProjectSummary }) {
  const client = joinDetails(project.clientName, project.clientContact);

  return (
    <Stack gap="xs">
      <Title>{project.name}</Title>
      {!!client && (
        <Text variant="caption" tone="muted" selectable>
          {client}
        </Text>
      )}
      <Text variant="caption" tone="muted" selectable>
        {joinDetails(project.siteDetails, formatCount(project.readingCount, 'reading'))}
      </Text>
    </Stack>
  );
}

import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Plus from 'lucide-react-native/icons/plus';
import { useState } from 'react';

import { NEW_LINE } from '@/common/destination/destination';
import { useSurveyInto } from '@/common/destination/use-destination';
import { useGate } from '@/common/purchase/gate';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';

const JOBS = [
  {
    name: msg`Check drainage by a house`,
    gives: msg`Does the ground fall away?`,
    route: (projectId: string) => `/project/${projectId}/house`,
  },
  {
    name: msg`Log slopes along a line`,
    gives: msg`With the phone, a laser or a string`,
    // Survey is a tab, and is told where its readings go.
    route: null,
  },
  {
    name: msg`Plan and dig a drain`,
    gives: msg`Depths, rod readings and materials`,
    route: (projectId: string) => `/project/${projectId}/drain`,
  },
  {
    name: msg`Grade a yard or patio`,
    gives: msg`Contours, puddles, cut and fill`,
    route: (projectId: string) => `/area/new?projectId=${projectId}`,
  },
  {
    name: msg`Inspect a ramp or parking`,
    gives: msg`Step by step, against the limits`,
    route: (projectId: string) => `/inspection/new?projectId=${projectId}`,
  },
];

/** Leads into a job's first measurement. */
export type OpenJob = (projectId: string) => void;

export function JobList({ onPick }: { onPick: (open: OpenJob) => void }) {
  const { t } = useLingui();
  const survey = useSurveyInto();

  return (
    <RowCard>
      {JOBS.map(({ name, gives, route }) => (
        <Row
          key={name.id}
          title={t(name)}
          detail={t(gives)}
          onPress={() =>
            onPick((projectId) =>
              route ? router.navigate(route(projectId)) : survey({ projectId, newLine: NEW_LINE }),
            )
          }
        />
      ))}
    </RowCard>
  );
}

export function AddJobButton({ projectId }: { projectId: string }) {
  const { t } = useLingui();
  const gate = useGate();
  const [isOpen, setOpen] = useState(false);

  function pick(open: OpenJob) {
    setOpen(false);
    gate('newRecord', () => open(projectId));
  }

  return (
    <>
      <Button icon={Plus} label={t`Add`} onPress={() => setOpen(true)} />
      {isOpen && (
        <Sheet title={t`Add to this project`} onClose={() => setOpen(false)}>
          <JobList onPick={pick} />
        </Sheet>
      )}
    </>
  );
}

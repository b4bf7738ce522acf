import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';

import { useServices } from '@/common/services';
import { JobProgress, useJob } from '@/common/sharing/job';
import { shareText } from '@/common/sharing/share-file';
import type { SurfaceFormat } from '@/documents/work/areas/surface-files';
import type { Study } from '@/trade/surface/area/study';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';

const MAKING = { doing: msg`Making the file`, failure: msg`Could not make the file` };

/** Like a spreadsheet or a backup, these files stay open after the trial. */
export function ShareSheet({ study, onClose }: { study: Study; onClose: () => void }) {
  const { t } = useLingui();
  const services = useServices();
  const job = useJob();
  const { area, ground, terrain } = study;

  const share = (extension: SurfaceFormat) => () =>
    job.run(MAKING, async (progress) => {
      const { surfaceFile } = await import('@/documents/work/areas/surface-files');
      const text = await surfaceFile(study, extension, services.clock.now(), progress);
      await shareText(services, { title: area.name, extension }, text);
    });

  function openExport() {
    onClose();
    router.navigate(`/project/${area.projectId}/export`);
  }

  return (
    <Sheet
      title={t`Share`}
      onClose={onClose}
      footer={job.status && <JobProgress job={job}>{null}</JobProgress>}
    >
      <RowCard>
        <Row
          title={t`PDF or spreadsheet`}
          detail={t`In the project’s report`}
          onPress={openExport}
        />
        {ground.spots.length > 0 && (
          <Row
            title={t`Point file (PNEZD)`}
            detail={t`For CAD and data collectors`}
            onPress={share('csv')}
          />
        )}
        {terrain && (
          <Row
            title={t`Drawing (DXF)`}
            detail={t`3D points, contours and the boundary`}
            onPress={share('dxf')}
          />
        )}
        {terrain && (
          <Row
            title={t`Surface (LandXML)`}
            detail={t`For civil design and machine control`}
            onPress={share('xml')}
          />
        )}
      </RowCard>
    </Sheet>
  );
}

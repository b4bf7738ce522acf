import { msg, plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useEffect, useRef, useState } from 'react';

import { ShareLogButton } from '@/common/log/share-log-button';
import { useDarkroom } from '@/common/photos/use-darkroom';
import { useServices } from '@/common/services';
import type { Subject } from '@/documents/band';
import { Screen } from '@/ui/containers/screen';
import { Badge } from '@/ui/content/badge';
import { RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';

import { type CheckTools, type Finding, runCheck } from './contract/check';
import { CONTRACT } from './contract/contract';

const STATUSES = {
  passed: { label: msg`Passed`, tone: 'good' },
  failed: { label: msg`Failed`, tone: 'danger' },
  skipped: { label: msg`Skipped`, tone: 'muted' },
} as const;

const SUBJECT: Subject = {
  observation: { kind: 'grade', grade: { percent: -2, spelling: null }, crossSlope: null },
  distanceFromPrev: null,
  labelType: 'none',
  labelText: '',
  takenAt: 0,
  utcOffsetMinutes: 0,
};

/** Runs the checks one after another. Leaving the screen lets the current one finish, and ends the run. */
function useChecks() {
  const words = useWords();
  const services = useServices();
  const { makePhoto, darkroom } = useDarkroom();
  const [findings, setFindings] = useState<Finding[] | null>(null);
  const running = findings && CONTRACT[findings.length];

  const latestRun = useRef<CheckTools | null>(null);
  useEffect(() => () => void (latestRun.current = null), []);

  async function runAll() {
    const tools: CheckTools = {
      ...services,
      words,
      addBand: (picture) => makePhoto(picture, SUBJECT),
    };
    const letSleep = services.screenAwake.hold();
    latestRun.current = tools;
    setFindings([]);
    for (const check of CONTRACT) {
      const finding = await runCheck(check, tools);
      if (latestRun.current !== tools) break;
      setFindings((before) => [...(before ?? []), finding]);
    }
    letSleep();
  }

  return { findings: findings ?? [], running, darkroom, start: () => void runAll() };
}

export function AllChecksScreen() {
  const { t } = useLingui();
  const { findings, running, darkroom, start } = useChecks();
  const isDone = findings.length === CONTRACT.length;
  const rows = CONTRACT.map(({ name }, index) => {
    const finding = findings[index];
    const status = finding && STATUSES[finding.status];
    return {
      title: t(name),
      detail: finding && t(finding.detail),
      badge: status && { ...status, label: t(status.label) },
    };
  });

  const footer = isDone ? (
    <ShareLogButton
      label={t`Share the result`}
      variant="primary"
      preface={rows
        .map(({ title, detail, badge }) => [badge?.label, title, detail].join(' · '))
        .join('\n')}
    />
  ) : running ? (
    <Text role="alert" variant="heading" tone="accent">
      {running.prompt ? t(running.prompt) : t`Checking…`}
    </Text>
  ) : (
    <Button label={t`Run the checks`} variant="primary" onPress={start} />
  );

  return (
    <Screen back title={t`All checks`} footer={footer}>
      {isDone && <Summary findings={findings} onRunAgain={start} />}
      {!isDone && !running && (
        <Text>{t`Lay the phone on its back on a table, where it has a signal. The checks take about a minute, and leave your records alone.`}</Text>
      )}
      <RowCard>
        {rows.map(({ badge, ...row }) => (
          <Row
            key={row.title}
            {...row}
            trailing={badge && <Badge {...badge} maxFontSizeMultiplier={1.1} />}
          />
        ))}
      </RowCard>
      {darkroom}
    </Screen>
  );
}

function Summary({ findings, onRunAgain }: { findings: Finding[]; onRunAgain: () => void }) {
  const { t } = useLingui();
  const namesOf = (status: Finding['status']) =>
    CONTRACT.filter((_, index) => findings[index]?.status === status).map(({ name }) => t(name));
  const [failed, skipped] = [namesOf('failed'), namesOf('skipped')];
  const action = { label: t`Run again`, onPress: onRunAgain };

  if (failed.length > 0) {
    const count = failed.length;
    const title = t`${plural(count, { one: '# check failed', other: '# checks failed' })}`;
    return <Notice tone="danger" title={title} message={failed.join(', ')} action={action} />;
  }
  if (skipped.length > 0) {
    const count = skipped.length;
    const title = t`${plural(count, { one: 'None failed, and # was skipped', other: 'None failed, and # were skipped' })}`;
    return <Notice title={title} message={skipped.join(', ')} action={action} />;
  }
  return <Notice tone="good" title={t`Every check passed`} action={action} />;
}

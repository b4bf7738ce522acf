import { useLingui } from '@lingui/react/macro';

import { useLongQuery } from '@/common/data/long-query';
import { QueryFallback } from '@/common/data/query-fallback';
import { refreshVisits } from '@/data/areas/study';
import type { Study } from '@/trade/surface/area/study';
import { Notice } from '@/ui/content/notice';
import { ProgressBar } from '@/ui/content/progress';
import { Section } from '@/ui/content/section';
import { doubtBetween } from '@/words/area/doubts';
import { waterFindings } from '@/words/area/findings';
import { earthTotals } from '@/words/area/summaries';

import { FindingList, Totals, useReview } from './parts';
import { Plan } from './plan';

function Visit({ title, study }: { title: string; study: Study }) {
  const review = useReview(study);
  return (
    <Section title={title}>
      <Plan site={study} view={{ shows: 'water' }} />
      <FindingList findings={waterFindings(review)} />
    </Section>
  );
}

/** For an area that repeats another: the earth moved since, and the water on each visit. */
export function BeforeAndAfter({ study }: { study: Study }) {
  const { t } = useLingui();
  const { words } = useReview(study);
  const { query, fraction } = useLongQuery(refreshVisits, study.area.id);
  if (!query.data)
    return fraction === null ? (
      <QueryFallback query={query} />
    ) : (
      <ProgressBar label={t`Comparing the visits…`} fraction={fraction} />
    );

  const { before, moved } = query.data;
  if (!before)
    return (
      <Notice
        title={t`The earlier visit is not here`}
        message={t`It may have been deleted, here or on another device.`}
      />
    );
  const doubt = doubtBetween(words, before, study);
  const earlier = before.area.name;

  return (
    <>
      {moved ? (
        <Section title={t`Earth moved since ${earlier}`}>
          <Plan site={study} view={{ shows: 'cutAndFill', earth: moved }} />
          <Totals totals={earthTotals(words, study.ground, moved, true)} />
          {!!doubt && <Notice tone="caution" title={doubt} />}
        </Section>
      ) : (
        <Notice title={t`The two visits share no measured ground`} />
      )}
      <Visit title={t`Before`} study={before} />
      <Visit title={t`After`} study={study} />
    </>
  );
}

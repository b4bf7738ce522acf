import { useLingui } from '@lingui/react/macro';
import { useMutation } from '@tanstack/react-query';
import Share from 'lucide-react-native/icons/share';
import type { LayoutChangeEvent } from 'react-native';

import { useServices } from '@/common/services';
import { shareText, shareWorkbook } from '@/common/sharing/share-file';
import { log } from '@/lib/log';
import { elevationDecimals } from '@/trade/length';
import type { Stake } from '@/trade/stake-out';
import { Card } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Table } from '@/ui/content/table';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

import { SaveToProject, type Staked } from './save-to-project';
import { stakeHeadings, stakeOutCsv, stakeOutWorksheet } from './stake-out-files';

interface Props extends Staked {
  stakes: Stake[];
  onTableLayout: (event: LayoutChangeEvent) => void;
}

export function StakeOut({ stakes, onTableLayout, ...staked }: Props) {
  const { calculation } = staked;
  const { t } = useLingui();
  const words = useWords();
  const services = useServices();
  const title = t`Stake-out`;
  const share = useMutation({
    mutationFn: (extension: 'xlsx' | 'csv') =>
      extension === 'csv'
        ? shareText(services, { title, extension }, stakeOutCsv(calculation, stakes))
        : shareWorkbook(services, title, [stakeOutWorksheet(words, calculation, stakes)]),
    onError: (error) => log.failure('sharing a stake-out', error),
  });

  const headings = stakeHeadings(words, calculation);
  const decimals =
    calculation.run.unit === 'm' ? 3 : elevationDecimals(stakes.map(({ elevation }) => elevation));

  return (
    <>
      <Card style={{ paddingVertical: space.xs }} onLayout={onTableLayout}>
        <Table
          label={t`Stakes`}
          rows={stakes}
          columns={[
            { title: headings.station, cell: ({ station }) => words.number(station, 3) },
            {
              title: headings.elevation,
              cell: ({ elevation }) => words.fixed(elevation, decimals),
              isMain: true,
            },
            { title: headings.change, cell: ({ change }) => words.tape(change) },
          ]}
        />
      </Card>
      <Inline wrap>
        <Button
          label={t`Share as CSV`}
          grow
          disabled={share.isPending}
          onPress={() => share.mutate('csv')}
        />
        <Button
          label={t`Share table`}
          icon={Share}
          grow
          busy={share.isPending}
          onPress={() => share.mutate('xlsx')}
        />
      </Inline>
      <SaveToProject {...staked} />
      {share.error && (
        <Notice
          tone="danger"
          title={t`Could not share the table`}
          message={describeError(words, share.error)}
        />
      )}
    </>
  );
}

import { useMutation } from '@tanstack/react-query';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import Share from 'lucide-react-native/icons/share';
import { useState } from 'react';

import { LengthField } from '@/common/fields/length-field';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { useServices } from '@/common/services';
import { shareText } from '@/common/sharing/share-file';
import type { LengthUnit } from '@/records/fields/length';
import { stakeOut } from '@/trade/stake-out';
import { Button } from '@/ui/button';
import { Notice } from '@/ui/notice';
import { Stack } from '@/ui/stack';

import type { Slope } from './calculate';
import { stakeOutCsv } from './stake-out-csv';
import { StakeTable } from './stake-table';

export function StakeOutSection({ slope, unit }: { slope?: Slope; unit: LengthUnit }) {
  const services = useServices();
  const numbers = useNumberSchemas(unit);
  const [isOpen, setOpen] = useState(false);
  const [startText, setStartText] = useState('');
  const [spacingText, setSpacingText] = useState('');
  const share = useMutation({
    mutationFn: (csv: string) => shareText(services, { title: 'Stake-out', extension: 'csv' }, csv),
  });

  const start = numbers.optionalLength.safeParse(startText).data;
  const spacing = numbers.distance.safeParse(spacingText).data;
  const table =
    slope && spacing && start !== undefined ? stakeOut({ ...slope, spacing, start }) : null;
  const stakes = table?.value;

  return (
    <Stack>
      <Button
        label="Stake-out"
        icon={isOpen ? ChevronUp : ChevronDown}
        aria-expanded={isOpen}
        onPress={() => setOpen(!isOpen)}
      />
      {isOpen && (
        <>
          <LengthField
            label="Start elevation"
            signed
            unit={unit}
            placeholder="0"
            value={startText}
            onChangeText={setStartText}
          />
          <LengthField
            label="Spacing"
            unit={unit}
            value={spacingText}
            onChangeText={setSpacingText}
            hint={stakes ? undefined : 'Gives the level at each stake along the run above.'}
            error={table?.error}
          />
        </>
      )}
      {isOpen && slope && stakes && (
        <>
          <StakeTable slope={slope} stakes={stakes} />
          <Button
            label="Share table"
            icon={Share}
            busy={share.isPending}
            onPress={() => share.mutate(stakeOutCsv(slope, stakes))}
          />
          {share.error && (
            <Notice tone="danger" title="Could not share the table" message={share.error.message} />
          )}
        </>
      )}
    </Stack>
  );
}

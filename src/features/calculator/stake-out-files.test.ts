import { stakeOut } from '@/trade/stake-out';

import { stakeOutCsv } from './stake-out-files';

test('the shared table keeps levels below the datum as numbers', () => {
  const slope = { percent: -100 / 96, run: { value: 20, unit: 'ft' } };
  const stakes = stakeOut({
    ...slope,
    spacing: { value: 10, unit: 'ft' },
    start: { value: 0, unit: 'ft' },
  }).value;

  expect(stakeOutCsv(slope, stakes).trim().split('\r\n')).toEqual([
    'Station (ft),Level (ft),Drop,Grade (%)',
    '0,0,0 in,-1.0417',
    '10,-0.104,1 1/4 in,-1.0417',
    '20,-0.208,2 1/2 in,-1.0417',
  ]);
});

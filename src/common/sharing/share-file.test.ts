import { worksheet } from '@/documents/spreadsheet/worksheet';
import { readWorkbook } from '@test/report/read-workbook';
import { createStandIns } from '@test/stand-ins/services';

import { shareWorkbook } from './share-file';

test('a workbook is shared under the name and type that spreadsheets open', async () => {
  const services = createStandIns();
  const stakes = worksheet('Stakes', [{ title: 'Level', value: (level) => level }], [112.267]);
  await shareWorkbook(services, 'Stake-out', [stakes]);
  const [{ name, mimeType, bytes }] = services.sharing.shared();

  expect(name).toMatch(/^Stake-out [\d-]+\.xlsx$/);
  expect(mimeType).toBe('application/vnd.openxmlformats-officedocument.spreadsheetml.sheet');
  expect(readWorkbook(bytes)).toEqual({ Stakes: [{ Level: 112.267 }] });
});

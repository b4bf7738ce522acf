import { spawnSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

const folder = mkdtempSync(path.join(tmpdir(), 'surface-'));
const file = path.join(folder, 'pyramid.csv');
const surface = (...options) =>
  spawnSync(
    process.execPath,
    ['-r', './scripts/register.js', 'scripts/surface.ts', file, ...options],
    { encoding: 'utf8' },
  );

beforeAll(() =>
  writeFileSync(file, 'Mound\n1,0,0,1\n2,0,10,1\n3,10,10,1\n4,10,0,1\n5,5,5,4\n6,5,5,9\n'),
);
afterAll(() => rmSync(folder, { recursive: true }));

it('prints the figures of a point file, and what it left out', () => {
  const { stdout, stderr } = surface('--order', 'PNEZD', '--unit', 'm', '--level', '-1');
  expect(JSON.parse(stdout)).toEqual({
    points: 6,
    min: 1,
    max: 9,
    area: 100,
    balancedLevel: 2,
    cut: 300,
    fill: 0,
  });
  expect(stderr).toMatch(/Skipped line 1.*Mound\nLine 7 repeats/);
});

it('fails, and says what to give, if the file has no order or unit', () => {
  expect(surface()).toMatchObject({
    status: 1,
    stdout: '',
    stderr: expect.stringMatching(/--order.*\n.*--unit/),
  });
});

import { spawnSync } from 'node:child_process';
import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

const CLEAN = ['/src/root.tsx', '/node_modules/a-library/dev/index.js'];

function check(sourcesByPlatform) {
  const dist = mkdtempSync(path.join(tmpdir(), 'bundles-'));
  for (const [platform, sources] of Object.entries(sourcesByPlatform)) {
    const folder = path.join(dist, '_expo/static/js', platform);
    mkdirSync(folder, { recursive: true });
    writeFileSync(`${folder}/index.hbc`, Buffer.alloc(250_000));
    writeFileSync(`${folder}/index.hbc.map`, JSON.stringify({ sources, sourcesContent: sources }));
  }
  const script = ['-r', './scripts/register.js', 'scripts/check-bundles.ts', dist];
  const result = spawnSync(process.execPath, script, { encoding: 'utf8' });
  rmSync(dist, { recursive: true });
  return result;
}

test('clean bundles pass, and their sizes are printed', () => {
  const { status, stdout } = check({ ios: CLEAN, android: CLEAN });

  expect(status).toBe(0);
  expect(stdout).toMatch(/ios: 0.25 MB.*android: 0.25 MB/s);
});

test('a stand-in or a workbench file in either bundle fails', () => {
  const { status, stderr } = check({
    ios: [...CLEAN, '/test/stand-ins/cloud.ts'],
    android: [...CLEAN, '/dev/world.ts'],
  });

  expect(status).toBe(1);
  expect(stderr).toContain('The ios bundle holds /test/stand-ins/cloud.ts.');
  expect(stderr).toContain('The android bundle holds /dev/world.ts.');
});

test('a missing bundle fails, and so does a map whose paths have another form', () => {
  const { status, stderr } = check({ ios: ['src/root.tsx'] });

  expect(status).toBe(1);
  expect(stderr).toMatch(/The ios map lacks.*No android bundle/s);
});

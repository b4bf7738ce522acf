import { execFile } from 'node:child_process';
import { writeFile } from 'node:fs/promises';
import { promisify } from 'node:util';

import { test } from '@playwright/test';

/** Writes a file into the running test's own folder, and gives its path. */
export async function saved(name: string, content: string | Uint8Array) {
  const file = test.info().outputPath(name);
  await writeFile(file, content);
  return file;
}

/** Runs a program in that folder, and gives what it printed. */
export async function runReader(program: string, args: string[], env = {}) {
  const options = {
    cwd: test.info().outputPath(),
    env: { ...process.env, ...env },
    timeout: 120_000,
  };
  return (await promisify(execFile)(program, args, options)).stdout;
}

import { execFileSync } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';

import swift from '@ast-grep/lang-swift';
import { parse, registerDynamicLanguage } from '@ast-grep/napi';
import { requireOptionalNativeModule } from 'expo';

import { encode } from '@/data/sync/cloud-record';
import { createCloud } from '@/platform/cloud';
import { RECORD_TYPES } from '@/records/record-types';

jest.mock('expo', () => ({ requireOptionalNativeModule: jest.fn() }));
registerDynamicLanguage({ swift });

const STUB = { type: 'preset', id: 'a', fields: { deleted: true }, stamps: { deleted: 1 } };
const OUTGOING = { ...encode(STUB), systemFields: null, file: 'keep' };

const read = (path) => readFileSync(`modules/cloudkit/${path}`, 'utf8');
const swiftFiles = readdirSync('modules/cloudkit/ios').filter((name) => name.endsWith('.swift'));
const allSwift = swiftFiles.map((name) => read(`ios/${name}`)).join('\n');
const namesIn = (text, pattern) => new Set([...text.matchAll(pattern)].map(([, name]) => name));

/** The parser marks what it cannot read as ERROR, and makes up a missing token as an empty node. */
function syntaxErrors(node) {
  if (node.kind() === 'ERROR' || node.text() === '') return [`line ${node.range().start.line + 1}`];
  return node.children().flatMap(syntaxErrors);
}

test.each(swiftFiles)('%s parses, and would not with a brace missing', (name) => {
  const source = read(`ios/${name}`);

  expect(syntaxErrors(parse('swift', source).root())).toEqual([]);
  expect(syntaxErrors(parse('swift', source.replace('}', '')).root())).not.toEqual([]);
});

test('autolinking finds the module for iOS, and not for Android', () => {
  const linked = (platform) => {
    const command = ['node_modules/expo/bin/autolinking', 'resolve', '--json', '-p', platform];
    const { modules } = JSON.parse(execFileSync(process.execPath, command));
    return modules.find(({ packageName }) => packageName === 'cloudkit');
  };
  const [moduleClass] = namesIn(allSwift, /public final class (\w+): Module/g);

  expect(linked('apple')).toMatchObject({
    pods: [{ podName: 'CloudTransport' }],
    modules: [{ class: moduleClass }],
  });
  expect(linked('android')).toBeUndefined();
});

test('the adapter and Swift agree on the names of the module, its functions and its fields', async () => {
  const functions = [...namesIn(allSwift, /Function\("(\w+)"/g), 'addListener'];
  const native = Object.fromEntries(functions.map((name) => [name, jest.fn(async () => ({}))]));
  requireOptionalNativeModule.mockReturnValue(native);
  const { scratch, ...cloud } = createCloud({ uriOf: async () => '' });
  await Promise.allSettled(
    [...Object.values(cloud), scratch.erase].map((method) => method([OUTGOING])),
  );

  expect(functions.filter((name) => native[name].mock.calls.length !== 1)).toEqual([]);
  expect(allSwift).toContain(`Name("${requireOptionalNativeModule.mock.calls[0][0]}")`);
  expect(allSwift).toContain(`Events("${native.addListener.mock.calls[0][0]}")`);
  const [[[sent]]] = native.push.mock.calls;
  expect(new Set(Object.keys(sent))).toEqual(namesIn(allSwift, /@Field var (\w+)/g));
});

test('the cloud schema has every record type and key that is written', () => {
  const schema = read('schema.ckdb');
  const types = [...RECORD_TYPES, 'laterType'].map((type) => encode({ ...STUB, type }).recordType);

  expect(namesIn(schema, /RECORD TYPE (\w+)/g)).toEqual(new Set([...types, 'Users']));
  expect(namesIn(schema, /^ +(\w+) +[A-Z0-9]+,$/gm)).toEqual(
    namesIn(allSwift, /record\["(\w+)"]/g),
  );
});

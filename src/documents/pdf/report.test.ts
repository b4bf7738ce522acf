import { createLine } from '@/data/lines/lines';
import { getRecord, updateRecord } from '@/data/store/records';
import { NOTHING_LEFT_OUT } from '@/documents/work/scope';
import { companyValue } from '@/records/local/company';
import { settings } from '@/records/local/settings';
import { DAY_MS } from '@/records/record';
import { along, measured, typedGrade, typedRise } from '@test/observations';
import { openTestProject } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { reportHtml, reportPages } from '@test/report/export-project';
import { addSlopeLog } from '@test/slope-log';
import { design, ft, m } from '@test/surveyed-line';
import { wordsFor } from '@test/words';

async function openLot() {
  const lot = await openTestProject();
  const job = { store: lot.store, project: await getRecord(lot.store, 'project', 'lot') };
  return { ...lot, job, report: async (options) => (await reportPages(job, options)).join(' ') };
}

async function slopeLog(options) {
  const { store } = await openTestStore({ time: Date.UTC(2027, 0, 7, 20) });
  return { store, ...(await addSlopeLog(store, options)) };
}

test('a row has the digits that explain its verdict', async () => {
  const { add, report } = await openLot();
  await add('a', { observation: typedGrade(-1.46), limits: along(design('atLeast', 1.5)) });

  expect(await report()).toContain('−1.46% Typed Outside At least 1.5% downhill');
});

test('typed ratios and falls print as typed, in the table and on the chart', async () => {
  const { store, add, report } = await openLot();
  await store.local.set(settings.unit, 'ratio');
  for (const run of [82, 80]) {
    await add(`r${run}`, {
      observation: typedGrade(-100 / run, `1 in ${run}`),
      distanceFromPrev: m(6),
    });
  }
  await add('fall', { observation: typedRise(m(-0.15)), distanceFromPrev: m(6) });
  const text = await report();

  expect(text).toContain('−1 in 82 −1 in 80 −1 in 40');
  expect(text).toMatch(/−1 in 82 Typed .* −1 in 80 Typed .* −1 in 40 Typed 150 mm fall/);
});

test('the second visit of a line has the levels of the whole line, and totals of its own', async () => {
  const { add, act, clock, report } = await openLot();
  const monday = await add('a', { distanceFromPrev: ft(100), labelType: 'curb', note: 'Monday' });
  await act((tx) => updateRecord(tx, 'line', monday.lineId, { startElevation: ft(5280.5) }));
  clock.time += DAY_MS;
  await add('b', { lineId: monday.lineId, observation: measured(-1), distanceFromPrev: ft(50) });
  const visits = [{ startedAt: monday.takenAt, endedAt: monday.takenAt }];
  const text = await report({ leftOut: { ...NOTHING_LEFT_OUT, visits } });

  expect(text).toContain('100 ft 5278.50 ft');
  expect(text).toContain('150 ft 5278.00 ft');
  expect(text).toMatch(/Falls 6 in ± .* over 50 ft/);
  expect(text).toContain('1 reading from another visit is not listed');
  expect(text).not.toMatch(/gap|Monday/i);
});

test('a fall measured by phone is as exact as it is known, and has its ±', async () => {
  const text = (await reportPages(await slopeLog())).join(' ');

  // Five grades that sum to 13.091%, over 8 ft each, fall 12.57 in. 0.2% of 40 ft is 0.96 in, and
  // five times ±0.04% of 8 ft, in squares, add 0.09 in.
  expect(text).toContain('Falls 1 ft 1/2 in ± 1 1/4 in over 40 ft');
  expect(text).not.toMatch(/\/16|\d\.\d{3}/);
});

test.each(['en-US', 'en-GB'])(
  'the slope log fits four %s pages, with no table split',
  async (tag) => {
    const pages = await reportPages(await slopeLog(), {
      words: wordsFor(tag),
      withSignature: true,
    });

    expect(pages.length).toBeLessThanOrEqual(4);
    expect(pages.join(' ').match(/No\. Point/g)).toHaveLength(5);
    expect(pages[0]).toMatch(/24 readings Findings/);
    expect(pages.at(-1)).toMatch(/Method.*local code/);
  },
);

test('eleven readings on four lines take two pages', async () => {
  const { add, act, job } = await openLot();
  for (const [name, count] of Object.entries({ North: 3, East: 3, South: 3, West: 2 })) {
    const line = await act((tx) => createLine(tx, { projectId: 'lot', name }));
    for (let at = 0; at < count; at++)
      await add(name + at, { lineId: line.id, distanceFromPrev: ft(5) });
  }

  expect(await reportPages(job)).toHaveLength(2);
});

test('the findings tell two visits apart, and count running and cross checks apart', async () => {
  const [front] = await reportPages(await slopeLog());

  expect(front).toMatch(
    /Back yard \(Jan 4, 2027\) Falls 5 in .*4 readings of 5 are outside.*Back yard \(Jan 7, 2027\) Falls/,
  );
  expect(front).toContain(
    'Running slope: all 4 readings are within the limit. Cross slope: 1 reading of 4 is outside the limit.',
  );
});

test('a limit that could not be judged is never reported as met', async () => {
  const { add, report } = await openLot();
  const limits = along(design('atLeast', 1));
  await add('a', { limits });
  await add('b', { limits, observation: measured(-2, { calibrationKind: 'none' }) });
  const text = await report();

  expect(text).toContain('2 spot checks. Running slope: 1 reading of 2 could not be judged.');
  expect(text).not.toContain('are within the limit');
});

test('the method has only the parts that apply', async () => {
  const { add, report } = await openLot();
  await add('a', { observation: typedGrade(-2), distanceFromPrev: ft(10) });
  const text = await report();

  expect(text).toContain('Method Typed (reading 1)');
  expect(text).not.toMatch(/phone|±|verdict|estimated/i);
});

test('the contact keeps its lines, and a signature line is there only when asked for', async () => {
  const { store, add, job, report } = await openLot();
  await add('a');
  await store.local.set(companyValue, {
    name: 'Ortiz',
    contact: '12 Quarry Road\n555-0100',
    logo: null,
  });

  expect((await reportHtml(job))[0]).toMatch(/>12 Quarry Road<\/p><p[^>]*>555-0100</);
  expect(await report()).not.toContain('Signature');
  expect(await report({ withSignature: true })).toContain('Signature Name Date');
});

import * as fc from 'fast-check';

import { textWidth } from '@/lib/text-width';
import { compareVisits } from '@/trade/ground/comparison';
import { design, ft, m, profileFrom } from '@test/surveyed-line';
import { english, wordsFor } from '@test/words';

import { layOutChart } from './chart';

const PHONE = { width: 326, height: 220, fontSize: 12, words: english, gradeUnit: 'percent' };

const texts = (chart) => chart.labels.map(({ text }) => text);
const cornersOf = ({ d }) =>
  [...d.matchAll(/([ML])(\S+) ([\d.-]+)/g)].map(([, pen, x, y]) => ({ pen, x: +x, y: +y }));
const groundOf = (chart) => cornersOf(chart.paths.findLast(({ stroke }) => stroke === 'accent'));

test('a short line has every point label and a grade on each segment', () => {
  const profile = profileFrom(
    [
      [-2.3, ft(10), { labelType: 'stake' }],
      [-2, ft(10)],
      [-0.6, ft(10)],
      [-2.5, ft(10), { labelType: 'drain' }],
    ],
    { design: design('aim', 2) },
  );
  const chart = layOutChart(profile, PHONE);

  expect(texts(chart)).toEqual(
    expect.arrayContaining([
      'Stake',
      'Drain',
      '−2.3%',
      '−2.0%',
      '−0.6%',
      '−2.5%',
      '40 ft',
      'Design',
    ]),
  );
  expect(chart.labels.filter(({ color }) => color === 'danger')).toMatchObject([{ text: '−0.6%' }]);
  expect(chart.isThinned).toBe(false);
});

test.each([
  [-2, 'steeper'],
  [0.01, 'steeper'],
  [100, 'flatter'],
])('the caption states the scale at which %d%% is really drawn', (grade, way) => {
  const chart = layOutChart(profileFrom([[grade, m(40)]]), PHONE);
  const [start, end] = groundOf(chart);
  const drawn = (start.y - end.y) / (end.x - start.x) / (grade / 100);
  const [, stated] = chart.caption.match(`^Heights in m, drawn (.+)× ${way} than true$`);

  expect(Math.max(drawn, 1 / drawn) / stated).toBeCloseTo(1, 1);
});

test('a grade stays beside its own line, however near the earlier visit runs', () => {
  const lineAt = (grade) => profileFrom([8, 8, 8, 8].map((run) => [grade, ft(run)]));
  const later = lineAt(-3);
  const chart = layOutChart(later, { ...PHONE, comparison: compareVisits(lineAt(-2.2), later) });
  const ground = groundOf(chart);
  const before = cornersOf(chart.paths.find(({ dash, strokeWidth }) => dash && strokeWidth === 2));
  const heightAt = (line, x) =>
    line[0].y + ((x - line[0].x) * (line[4].y - line[0].y)) / (line[4].x - line[0].x);
  const grades = chart.labels.filter(({ text }) => text === '−3.0%');

  expect(grades).toHaveLength(4);
  for (const { x, y } of grades) {
    expect(Math.abs(y - heightAt(ground, x))).toBeLessThan(Math.abs(y - heightAt(before, x)));
  }
});

test('its figures have the reader’s decimal mark', () => {
  const chart = layOutChart(profileFrom([[-2.5, m(1.5)]]), { ...PHONE, words: wordsFor('de-DE') });
  expect(texts(chart)).toContain('−2,5%');
  expect(texts(chart).join(' ') + chart.caption).not.toMatch(/\d\.\d/);
});

test('no ground is drawn across a gap', () => {
  const chart = layOutChart(
    profileFrom([
      [-2, m(5)],
      [-2, m(5), { deleted: true }],
      [-2, m(5)],
    ]),
    PHONE,
  );

  expect(groundOf(chart).map(({ pen }) => pen)).toEqual(['M', 'L', 'M', 'L']);
  expect(texts(chart)).toContain('Gap');
});

test('a line without distances has no chart', () => {
  expect(layOutChart(profileFrom([[-2, null]]), PHONE)).toBeNull();
});

test('10,000 readings draw no more than the canvas can show, and keep their one backfall', () => {
  const shots = Array.from({ length: 10_000 }, (_, index) => [
    index === 6001 ? 2 : -2,
    m(1),
    { labelType: 'stake', labelText: `${index}` },
  ]);
  const chart = layOutChart(profileFrom(shots, { design: design('aim', 2) }), PHONE);
  const faults = cornersOf(chart.paths.findLast(({ stroke }) => stroke === 'danger'));

  expect(chart.paths.length + chart.labels.length).toBeLessThan(60);
  expect(groundOf(chart).length).toBeLessThan(4 * PHONE.width);
  expect(faults.filter(({ pen }) => pen === 'L')).toHaveLength(1);
  expect(chart.isThinned).toBe(true);
});

test('labels never collide, and nothing leaves the canvas', async () => {
  const between = (min, max) =>
    fc.integer({ min: min * 1000, max: max * 1000 }).map((n) => n / 1000);
  const shot = fc.tuple(
    fc.oneof(between(-3, 3), between(-100, 100)),
    fc.option(fc.oneof(between(1, 20).map(ft), between(0.001, 10_000).map(m))),
    fc.record({
      labelText: fc.string({ unit: 'grapheme', maxLength: 30 }),
      deleted: fc.constantFrom(false, false, false, true),
    }),
  );
  const line = fc.record({
    design: fc.option(between(0, 10).map((percent) => design('aim', percent))),
    startElevation: fc.option(between(-400, 9000).map(m)),
  });
  const profile = fc
    .tuple(fc.array(shot, { maxLength: 60, size: 'max' }), line)
    .map(([shots, fields]) => profileFrom([[1, ft(1)], ...shots], fields));
  const canvas = fc.record({ width: between(250, 900), fontSize: between(8, 20) });

  await fc.assert(
    fc.property(profile, fc.option(profile), canvas, (later, earlier, { width, fontSize }) => {
      const comparison = earlier && compareVisits(earlier, later);
      const height = 14 * fontSize;
      const chart = layOutChart(later, { ...PHONE, width, height, fontSize, comparison });
      const boxes = chart.labels.map(({ text, x, y }) => {
        const half = textWidth(text, fontSize) / 2;
        return {
          left: x - half,
          right: x + half,
          top: y - 0.5 * fontSize,
          bottom: y + 0.5 * fontSize,
        };
      });
      const overlap = (a, b) =>
        a !== b && a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;
      // Paths are rounded to a tenth of a pixel.
      const isInside = ({ x, y }) => x > -0.06 && x < width + 0.06 && y >= 0 && y <= height;
      const extremes = boxes.flatMap((box) => [
        { x: box.left, y: box.top },
        { x: box.right, y: box.bottom },
      ]);

      expect(boxes.filter((a) => boxes.some((b) => overlap(a, b)))).toEqual([]);
      expect([...extremes, ...chart.paths.flatMap(cornersOf)].every(isInside)).toBe(true);
      expect(JSON.stringify(chart.paths) + chart.caption).not.toMatch(/NaN|Infinity/);
    }),
    { seed: 7, numRuns: 200 },
  );
});

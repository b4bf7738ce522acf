import { drawn } from '@/documents/pdf/parts';

import { arrow, polygon } from './drawing';
import { createLettering, shorten } from './lettering';

const CANVAS = { width: 200, height: 100, fontSize: 10 };
const spot = (x, y) => ({ x, y });

test('a plan prints with its washes, arrows and turned labels', () => {
  const paths = [
    { d: polygon([spot(0, 0), spot(9, 0), spot(0, 9)]), fill: 'accent', fillOpacity: 0.3 },
    { d: arrow(spot(10, 50), spot(30, 50)), stroke: 'ink' },
  ];
  const labels = [{ ...spot(80, 40), text: '<99.5>', color: 'muted', angle: -30 }];
  const { height, html } = drawn({ ...CANVAS, paths, labels }, 'Plan')(400);
  const svg = html.chunks.join('');

  expect(height).toBe(200);
  expect(svg).toMatch(/d="M0.0 0.0L9.0 0.0L0.0 9.0Z" stroke="none".* fill-opacity="0.3"/);
  expect(svg).toContain('M10.0 50.0L30.0 50.0M25.6 47.6L30.0 50.0L25.6 52.4');
  expect(svg).toMatch(/translate\(80.0 40.0\) rotate\(-30\).*>&lt;99.5&gt;</);
});

test('a turned label takes the room that it stands in', () => {
  const { write } = createLettering(CANVAS);
  const level = { text: '0', color: 'ink' };
  write({ text: 'House wall', color: 'ink', angle: 90 }, [spot(100, 50)]);

  expect(write(level, [spot(100, 70), spot(115, 50)])).toEqual(spot(115, 50));
});

test.each([
  ['Revisionsschacht 12', 'Revisionsschacht 12'],
  ['Revisionsschacht Nordwestecke', 'Revisionsschacht…'],
])('the label %j is drawn in whole words', (label, expected) => {
  expect(shorten(label)).toBe(expected);
});

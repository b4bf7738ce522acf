import { nearestNode } from './grid';
import { compareAtWitness, witnessAmong } from './turns';
import { walkOf } from './walk';

const grid = { width: 12, length: 20, spacing: 10 };
const at = (column, row, kind = 'rod') => ({
  place: { kind: 'node', column, row },
  observation: { kind },
});

test('a point between goes to the middle of a short last cell', () => {
  expect(nearestNode(grid, { x: 11.2, y: 6 }, 0.5)).toEqual({ x: 11, y: 5, column: 1.5, row: 0.5 });
  expect(nearestNode(grid, { x: 99, y: -4 })).toEqual({ x: 12, y: 0, column: 2, row: 0 });
});

test('neither a retake nor a point between diverts the walk', () => {
  const walk = walkOf(grid, [at(0, 0), at(2, 1, 'skipped'), at(0, 0), at(0.5, 0)]);
  expect(walk).toMatchObject({ next: { column: 1, row: 1 }, doneCount: 2, nodeCount: 9 });
});

test('the witness is the nearest node that slopes enough to show a turn', () => {
  const nodes = [0.1, 0.5, 1, 3].map((yPercent, x) => ({ x, y: 0, xPercent: 0, yPercent }));
  const found = [4, 2, 1].map((count) => witnessAmong(nodes.slice(0, count), { x: 0, y: 0 }));
  expect(found).toEqual([nodes[2], nodes[1], null]);
});

test.each([
  [0.2, -0.9, 'same'],
  [0, 1, 'turned'],
  [1, 0, 'turned'],
  [0.5, -0.87, 'turned'],
  [0, -2, 'elsewhere'],
  [0, 0, 'elsewhere'],
])('where it fell 1%% ahead, %d across and %d along is %s', (xPercent, yPercent, outcome) => {
  expect(compareAtWitness({ xPercent: 0, yPercent: -1 }, { xPercent, yPercent })).toBe(outcome);
});

it.each([
  ['rod', 'node', [1]],
  ['rod', 'row', [1, 2]],
  ['skipped', 'node', []],
])(
  'skips the right nodes from a screen that is one %s point behind (%s)',
  (kind, reach, columns) => {
    const shown = { x: 0, y: 0, column: 0, row: 0 };
    const stored = [{ place: { kind: 'node', ...shown }, observation: { kind } }];
    const { toSkip } = walkOf({ width: 20, length: 10, spacing: 10 }, stored);
    expect(toSkip(shown, reach).map(({ column }) => column)).toEqual(columns);
  },
);

import * as fc from 'fast-check';

import { merge } from './merge';
import { stampedSchema } from './record';
import { rivalsOf } from './rivals';
import { revive, stamp, stubOf } from './stamped';

const project = stamp(
  { type: 'project', id: 'p', fields: {}, stamps: {}, purged: false },
  {
    name: 'Lot 12',
    clientName: '',
    clientContact: '',
    siteDetails: '',
    notes: 'Gate 4417',
    createdAt: 100,
    deleted: false,
  },
  100,
);
const deleted = stamp(project, { deleted: true }, 200);

test('a rename on one phone does not undo a note on another', () => {
  const merged = merge(
    stamp(project, { name: 'Lot 13' }, 300),
    stamp(project, { notes: 'Dog' }, 200),
  );
  expect(merged.fields).toMatchObject({ name: 'Lot 13', notes: 'Dog' });
});

test('an edit made with the clock set back beats what it replaced', () => {
  expect(merge(project, stamp(project, { name: 'A' }, 5)).fields.name).toBe('A');
});

test('erased text leaves nothing by which to guess it', () => {
  const random = jest.spyOn(Math, 'random').mockReturnValue(0.5);
  const erased = (notes) => stamp(stamp(project, { notes }, 200), { notes: '' }, 300);
  expect(erased('Gate 1111')).toEqual(erased('Gate 2222'));
  random.mockRestore();
});

test('of two notes with one stamp, the loser stays when the winner is edited again', () => {
  const random = jest.spyOn(Math, 'random');
  for (const tags of [
    [0.1, 0.9],
    [0.9, 0.1],
  ]) {
    tags.forEach((tag) => random.mockReturnValueOnce(tag));
    const [winner, loser] = ['Big dog', 'Cat'].map((notes) => stamp(project, { notes }, 5));
    const editedApart = merge(stamp(winner, { notes: 'No dog' }, 5), loser);
    const editedAfter = merge(stamp(merge(winner, loser), { notes: 'No dog' }, 5), winner);
    for (const record of [editedApart, editedAfter]) {
      expect(record.fields.notes).toBe('No dog');
      expect(rivalsOf(record).map(({ value }) => value)).toEqual(['Cat']);
    }
  }
  random.mockRestore();
});

test('a field from a newer app is kept', () => {
  const newer = stampedSchema.parse(stamp(project, { permit: { number: 7 } }, 150));
  expect(merge(stamp(project, { name: 'A' }, 300), newer).fields.permit).toEqual({ number: 7 });
});

test('a phone that was away cannot bring a purged record back, even by editing it', () => {
  expect(merge(stamp(project, { notes: 'Late' }, 900), stubOf(deleted))).toEqual({
    type: 'project',
    id: 'p',
    fields: { createdAt: 100, deleted: true },
    stamps: { createdAt: 100, deleted: 200 },
    purged: true,
  });
});

test('a restore beats a purge, whatever the restoring clock says', () => {
  expect(merge(stubOf(deleted), revive(deleted, 0))).toMatchObject({
    fields: project.fields,
    purged: false,
  });
});

test('real content beats the filler of a revived stub', () => {
  const revived = revive(stubOf(deleted), 900);
  expect(revived.fields.name).toBe('Recovered project');
  expect(merge(revived, deleted).fields).toEqual(project.fields);
});

test('any two copies merge to one valid record, in either order and however often', async () => {
  const step = fc.tuple(
    fc.constantFrom(
      (record, now) => (record.purged ? record : stamp(record, { name: `Lot ${now % 3}` }, now)),
      (record, now) => (record.purged ? record : stamp(record, { deleted: true }, now)),
      revive,
      stubOf,
    ),
    fc.integer({ min: 95, max: 105 }),
  );
  const copy = fc
    .array(step, { maxLength: 4 })
    .map((steps) => steps.reduce((record, [act, now]) => act(record, now), project));

  await fc.assert(
    fc.property(copy, copy, (a, b) => {
      const merged = merge(a, b);
      expect(merge(b, a)).toEqual(merged);
      expect(merge(merged, a)).toEqual(merged);
      expect(stampedSchema.parse(merged)).toEqual(merged);
    }),
    { seed: 1, numRuns: 1000 },
  );
});

test.each([
  ['an id that is a path', { ...project, id: '../p' }],
  ['a type that is a path', { ...project, type: '../invoice' }],
  ['a field with no stamp', { ...project, fields: { ...project.fields, extra: 1 } }],
  ['a stamp with no field', { ...project, stamps: { ...project.stamps, extra: 1 } }],
  ['a stub that is not deleted', { ...project, purged: true }],
])('a record from outside is refused for %s', (_fault, record) => {
  expect(stampedSchema.safeParse(record).success).toBe(false);
});

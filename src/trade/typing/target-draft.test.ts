import { targetFor } from '@/trade/targets/target';
import { describeRuleInFull, describeTarget } from '@/words/targets';
import { target } from '@test/targets';
import { english } from '@test/words';

import { draftOf, targetDraftSchema, withDirection, withGrade, withKind } from './target-draft';

const level = draftOf(target('aim', '2%', 'neutral'), String);

test.each([
  [['aim', '1/8 in/ft', 'downhill'], '1/8 in/ft downhill'],
  [['aim', '', 'neutral'], 'Level'],
  [['aim', '0', 'downhill'], 'Level'],
  [['atMost', '1:12', 'neutral'], 'At most 1:12 either way'],
  [['between', '1:40', 'uphill', '1:80'], '1:80 to 1:40 uphill'],
])('%j reads "%s"', (typed, words) => {
  expect(describeTarget(english, target(...typed))).toBe(words);
});

test.each([
  [['aim', '2', 'uphill'], '2%'],
  [['aim', '2:1', 'uphill'], '2:1 (1 in 2 = 50%)'],
  [['atMost', '1 in 12', 'neutral'], 'At most 1 in 12 (8.33%)'],
  [['between', '1%', 'uphill', '1/4 in/ft'], '1% to 1/4 in/ft (1% to 2.08%)'],
])('%j reads in full "%s"', (typed, words) => {
  expect(describeRuleInFull(english, target(...typed).rule)).toBe(words);
});

test('a range that crosses level is refused, not read without its sign', () => {
  expect(() => target('between', '-1', 'downhill', '2')).toThrow('oppositeEnds');
});

test('typing an aim leaves neutral, where it would have been ignored', () => {
  expect(withGrade(level, '3').direction).toBe('downhill');
});

test('a typed sign holds through a change of rule', () => {
  const draft = withKind(withKind(withGrade(level, '+2'), 'atMost'), 'atLeast');
  expect(draft).toMatchObject({ grade: '+2', direction: 'uphill' });
});

test('a typed sign sets the direction, and choosing a direction drops the sign', () => {
  const typed = withGrade({ ...level, direction: 'uphill' }, '−3');
  expect(typed.direction).toBe('downhill');
  expect(withDirection(typed, 'uphill')).toMatchObject({ grade: '3', direction: 'uphill' });
});

test('a picked minimum always has a direction, and a picked maximum has none', () => {
  expect(targetFor(target('atLeast', '1%', 'uphill').rule, 'neutral').direction).toBe('downhill');
  expect(targetFor(target('atMost', '1%', 'uphill').rule, 'uphill').direction).toBe('neutral');
});

test('a picked rule keeps its exact grade and its origin until it is retyped', () => {
  const origin = { name: 'Swale', source: '' };
  const rule = { kind: 'aim', grade: { percent: 1.5, spelling: '1 in 66.7' }, origin };
  const draft = draftOf({ rule, direction: 'downhill' }, String);
  const { parse } = targetDraftSchema('percent', '.');

  expect(parse(withDirection(draft, 'uphill'))).toEqual({ rule, direction: 'uphill' });
  expect(parse(withGrade(draft, '2')).rule).toEqual({
    kind: 'aim',
    grade: { percent: 2, spelling: '2%' },
  });
  expect(parse(withKind(draft, 'atMost')).rule).not.toHaveProperty('origin');
});

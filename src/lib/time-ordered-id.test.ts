import { timeOrderedId } from './time-ordered-id';

test('an id is the example of version 7 in RFC 9562', () => {
  const id = timeOrderedId(
    Date.UTC(2022, 1, 22, 19, 22, 22),
    '919108f7-52d1-4cc3-98c4-dc0c0c07398f',
  );
  expect(id).toBe('017f22e2-79b0-7cc3-98c4-dc0c0c07398f');
});

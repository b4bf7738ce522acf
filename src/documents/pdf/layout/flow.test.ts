import { paginate } from './flow';
import { markup } from './html';

/** Each letter is 10 high, on a page of 200. */
const flow = (letters) => ({
  pieces: [...letters].map((letter) => ({ height: 10, html: markup`${letter}` })),
});
const section = (...flows) => ({ flows: flows.map(flow) });
const pagesOf = (...sections) =>
  paginate(sections, 200).map((page) => markup`${page}`.chunks.join('').replace(/<.*?>/g, ''));

test('short sections share a page, unless one asks for its own', () => {
  const [a, b] = [section('aaaaaaaaa'), section('bbbbbbbbb')];

  expect(pagesOf(a, b)).toEqual(['aaaaaaaaabbbbbbbbb']);
  expect(pagesOf(a, { ...b, startsPage: true })).toEqual(['aaaaaaaaa', 'bbbbbbbbb']);
});

test('a short table or note is kept whole', () => {
  expect(pagesOf(section('a'.repeat(15), 'tttttt'))).toEqual(['a'.repeat(15), 'tttttt']);
});

test('no page is left mostly blank for the sake of a long table', () => {
  expect(pagesOf(section('aaaa'), section('t'.repeat(18)))).toEqual([
    `aaaa${'t'.repeat(14)}`,
    'tttt',
  ]);
});

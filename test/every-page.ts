import type { Page } from '@/data/store/page';

export async function everyPage<Item, Cursor>(
  read: (cursor?: Cursor) => Promise<Page<Item, Cursor>>,
  cursor?: Cursor,
): Promise<Item[]> {
  const { items, next } = await read(cursor);
  return next === null ? items : [...items, ...(await everyPage(read, next))];
}

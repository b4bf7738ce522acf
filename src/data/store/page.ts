/** About two screens of rows. Lists read only this much at a time, whatever their length. */
export const PAGE_SIZE = 25;

/** What fills a phone's screen, so that nothing out of sight delays the first paint. */
export const FIRST_PAGE_SIZE = 10;

export interface Page<Item, Cursor> {
  items: Item[];
  /** Where the next page starts; null after the last. */
  next: Cursor | null;
}

export const pageSizeAt = (offset: number) => (offset === 0 ? FIRST_PAGE_SIZE : PAGE_SIZE);

export const nextOffset = (offset: number, rows: readonly unknown[]) =>
  rows.length < pageSizeAt(offset) ? null : offset + rows.length;

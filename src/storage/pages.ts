import chunk from 'lodash-es/chunk';
import times from 'lodash-es/times';
import * as v from 'valibot';
import type {ListFormat, ValueFormat} from './formats';
import type {ValueStore} from './valueStore';

/** The pages of a stored list from page `firstIndex` to its last page. */
export interface PageRange<T> {
  firstIndex: number;
  pages: readonly T[][];
}

export const EMPTY_RANGE: PageRange<never> = {firstIndex: 0, pages: []};

/** Pages are read in concurrent batches, each this many times larger than the last. */
const BATCH_GROWTH_FACTOR = 3;

function getPageFormat<T>(
  {prefix, itemSchema}: ListFormat<T>,
  pageIndex: number,
): ValueFormat<T[]> {
  return {key: `${prefix}/${pageIndex}`, schema: v.array(itemSchema)};
}

/** Reads up to the first missing or unreadable page. A corrupt page is empty. */
export async function readPages<T>(
  readValue: ValueStore['readValue'],
  format: ListFormat<T>,
  firstIndex: number,
): Promise<PageRange<T>> {
  const pages: T[][] = [];
  for (let batchSize = 1; ; batchSize *= BATCH_GROWTH_FACTOR) {
    const results = await Promise.all(
      times(batchSize, offset =>
        readValue(getPageFormat(format, firstIndex + pages.length + offset)),
      ),
    );
    for (const {status, value} of results) {
      if (status === 'missing' || status === 'unreadable') {
        return {firstIndex, pages};
      }
      pages.push(value ?? []);
    }
  }
}

/** Only the last page grows, so an item never moves to another page. */
function paginate<T>(
  items: readonly T[],
  savedPages: readonly T[][],
  pageSize: number,
): T[][] {
  const pages: T[][] = [];
  let offset = 0;
  for (const {length} of savedPages.slice(0, -1)) {
    pages.push(items.slice(offset, offset + length));
    offset += length;
  }
  return [...pages, ...chunk(items.slice(offset), pageSize)];
}

function isSamePage<T>(page: T[], savedPage: T[] = []): boolean {
  return (
    page.length === savedPage.length &&
    page.every((item, index) => item === savedPage[index])
  );
}

/**
 * Writes the pages of `items` that differ from `saved`, in ascending order.
 * `items` may replace or append to the items of `saved`, but not remove any.
 */
export async function writePages<T>(
  store: ValueStore,
  format: ListFormat<T>,
  saved: PageRange<T>,
  items: readonly T[],
): Promise<PageRange<T>> {
  const {firstIndex} = saved;
  const pages = paginate(items, saved.pages, format.pageSize);
  for (const [offset, page] of pages.entries()) {
    if (!isSamePage(page, saved.pages[offset])) {
      await store.writeValue(getPageFormat(format, firstIndex + offset), page);
    }
  }
  return {firstIndex, pages};
}

export function keepLastPage<T>(range: PageRange<T>): PageRange<T> {
  const pages = range.pages.slice(-1);
  return {
    firstIndex: range.firstIndex + range.pages.length - pages.length,
    pages,
  };
}

/** Removes in descending order, so an interruption leaves no gap in the keys. */
export async function removePages<T>(
  store: ValueStore,
  format: ListFormat<T>,
): Promise<void> {
  let pageCount = 0;
  while (await store.hasKey(getPageFormat(format, pageCount).key)) {
    pageCount++;
  }
  for (let pageIndex = pageCount - 1; pageIndex >= 0; pageIndex--) {
    await store.removeKey(getPageFormat(format, pageIndex).key);
  }
}

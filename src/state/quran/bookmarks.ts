import { createSlice, current, type PayloadAction } from '@reduxjs/toolkit';
import { z } from 'zod/v3';

import { type Bookmark, labelLength, LONGEST_LABEL, onePerPage } from '../../rules/reader/bookmarks';
import { CONTEXT_PAGES } from '../../rules/reader/contexts';
import { instantSchema, wholeNumberSchema } from '../../storage/fieldSchemas';
import { mergeRows } from '../../storage/merging';
import { eachRow } from '../../storage/migrating';
import type { StoredSlice } from '../../storage/storedSlice';

/** One a page, in page order, which also bounds the key's size. */
const listSchema = z
  .object({
    id: z.string().min(1),
    page: wholeNumberSchema(CONTEXT_PAGES.main),
    label: z.string().refine((label) => labelLength(label) <= LONGEST_LABEL),
    createdAt: instantSchema,
    savedAt: instantSchema,
  })
  .array()
  .transform(onePerPage);

const schema = z.object({
  items: listSchema,
  /** Named bookmarks that were switched off in the Reader. Marking the page again brings one back. */
  switchedOff: listSchema,
});

type Bookmarks = z.infer<typeof schema>;
type Root = Record<'bookmarks', Bookmarks>;

const defaults: Bookmarks = { items: [], switchedOff: [] };

const without = (list: readonly Bookmark[], page: number): Bookmark[] =>
  list.filter((bookmark) => bookmark.page !== page);

// `current` spares Immer from making a draft of each of 604 bookmarks.
function put(bookmarks: Bookmarks, bookmark: Bookmark): void {
  bookmarks.items = onePerPage([...current(bookmarks).items, bookmark]);
  bookmarks.switchedOff = without(bookmarks.switchedOff, bookmark.page);
}

const slice = createSlice({
  name: 'bookmarks',
  initialState: defaults,
  reducers: {
    /** The given bookmark is used only if the page has none, on or off. */
    bookmarkSwitchedOn(bookmarks, { payload }: PayloadAction<Bookmark>) {
      const { items, switchedOff } = current(bookmarks);
      const known = [...items, ...switchedOff].find(({ page }) => page === payload.page);
      put(bookmarks, known ?? payload);
    },
    bookmarkSwitchedOff(bookmarks, { payload }: PayloadAction<Bookmark>) {
      bookmarks.items = without(current(bookmarks).items, payload.page);
      if (payload.label !== '') bookmarks.switchedOff = onePerPage([...bookmarks.switchedOff, payload]);
    },
    /** Renames a bookmark, or brings back a deleted one. */
    bookmarkSaved: (bookmarks, { payload }: PayloadAction<Bookmark>) => put(bookmarks, payload),
    bookmarkDeleted(bookmarks, { payload }: PayloadAction<Bookmark>) {
      bookmarks.items = without(current(bookmarks).items, payload.page);
    },
  },
});

const NEVER = new Date(0).toISOString();

/** The later name wins. A bookmark that never had one has nothing to replace a name with. */
function mergeLists(own: readonly Bookmark[], copy: readonly Bookmark[]): Bookmark[] {
  const namedAt = ({ label, createdAt, savedAt }: Bookmark): string =>
    label === '' && savedAt === createdAt ? NEVER : savedAt;
  return onePerPage(mergeRows(own, copy, ({ page }) => page, namedAt));
}

export const { bookmarkSwitchedOn, bookmarkSwitchedOff, bookmarkSaved, bookmarkDeleted } = slice.actions;
export const storedBookmarks: StoredSlice<Bookmarks> = {
  version: 2,
  migrations: {
    2: ({ items }) => ({
      items: eachRow(items, (row) => ({ ...row, savedAt: row.createdAt })),
      switchedOff: [],
    }),
  },
  schema,
  defaults,
  reducer: slice.reducer,
  merge(own, copy) {
    const all = mergeLists(mergeLists(own.items, own.switchedOff), mergeLists(copy.items, copy.switchedOff));
    const marked = new Set([...own.items, ...copy.items].map(({ page }) => page));
    return {
      items: all.filter(({ page }) => marked.has(page)),
      switchedOff: all.filter(({ page }) => !marked.has(page)),
    };
  },
};

export const selectBookmarks = (state: Root): readonly Bookmark[] => state.bookmarks.items;
export const selectBookmarkOn = (state: Root, page: number): Bookmark | undefined =>
  state.bookmarks.items.find((bookmark) => bookmark.page === page);

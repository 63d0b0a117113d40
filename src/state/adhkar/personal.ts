import { createSlice, current, type PayloadAction } from '@reduxjs/toolkit';
import { z } from 'zod/v3';

import {
  limitPassedBy,
  LONGEST_SOURCE,
  LONGEST_TEXT,
  PERSONAL_CATEGORY_IDS,
  type PersonalDhikr,
  type PersonalLimit,
  TARGETS,
  withDhikr,
} from '../../rules/personalDhikr';
import type { Occasion } from '../../rules/rounds';
import { textLength } from '../../rules/textLength';
import { instantSchema, wholeNumberSchema } from '../../storage/fieldSchemas';
import { mergeRows } from '../../storage/merging';
import { eachRow } from '../../storage/migrating';
import type { StoredSlice } from '../../storage/storedSlice';

// Most texts pass on their UTF-16 length, which spares the start a walk over every letter.
const textSchema = (longest: number): z.ZodType<string> =>
  z
    .string()
    .min(1)
    .refine((text) => text.length <= longest || textLength(text) <= longest);

const schema = z.object({
  /** In the order they were added. */
  adhkar: z
    .object({
      id: z.string().min(1),
      categoryId: z.enum(PERSONAL_CATEGORY_IDS),
      text: textSchema(LONGEST_TEXT),
      source: textSchema(LONGEST_SOURCE).nullable(),
      targetCount: wholeNumberSchema(TARGETS).nullable(),
      dailyReset: z.boolean(),
      createdAt: instantSchema,
      savedAt: instantSchema,
    })
    .array(),
});

type PersonalState = z.infer<typeof schema>;
type Root = Record<'personal', PersonalState>;

interface Saving {
  readonly dhikr: PersonalDhikr;
  /** The dhikr as it was, unless it is new. */
  readonly before: PersonalDhikr | undefined;
  readonly occasion: Occasion;
}

const defaults: PersonalState = { adhkar: [] };

const slice = createSlice({
  name: 'personal',
  initialState: defaults,
  // `current` spares Immer from making a draft of each of a thousand adhkar.
  reducers: {
    personalSaved(state, { payload }: PayloadAction<Saving>) {
      state.adhkar = withDhikr(current(state).adhkar, payload.dhikr);
    },
    /** The favourites, the tallies and the hidden cards answer this too. */
    personalDeleted(state, { payload: dhikrId }: PayloadAction<string>) {
      state.adhkar = current(state).adhkar.filter(({ id }) => id !== dhikrId);
    },
  },
});

export const { personalSaved, personalDeleted } = slice.actions;
export const storedPersonal: StoredSlice<PersonalState> = {
  version: 2,
  migrations: {
    2: ({ adhkar }) => ({ adhkar: eachRow(adhkar, (row) => ({ ...row, savedAt: row.createdAt })) }),
  },
  schema,
  defaults,
  reducer: slice.reducer,
  merge: (own, copy) => ({
    adhkar: mergeRows(
      own.adhkar,
      copy.adhkar,
      ({ id }) => id,
      ({ savedAt }) => savedAt,
    ),
  }),
  fits: ({ adhkar }) => limitPassedBy(adhkar) === null,
};

export const selectPersonalAdhkar = (state: Root): readonly PersonalDhikr[] => state.personal.adhkar;

export const selectPersonalDhikr = (state: Root, dhikrId: string | undefined): PersonalDhikr | undefined =>
  selectPersonalAdhkar(state).find(({ id }) => id === dhikrId);

/** The limit that saving this dhikr would pass, if any. */
export const selectLimitPassedBy = (state: Root, dhikr: PersonalDhikr): PersonalLimit | null =>
  limitPassedBy(withDhikr(selectPersonalAdhkar(state), dhikr));

import { createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';
import * as v from 'valibot';
import { CONTENT_URL } from '../../config/app';
import { BUNDLED, checkContent, effectiveContent, mergeContent } from '../content/content';
import { downloadContent } from '../content/download';
import type { Content } from '../content/schema';
import { Problem } from '../model/problem';
import { later, type Day } from '../payroll/core/dates';
import { localDay, timestamp } from '../platform/clock';
import { sized } from '../storage/sized';
import { readStored, writeStored } from '../storage/storage';
import type { RootState, Thunk } from './store';

type Cache = { content: Content; fetchedAt: string };

export const content = createSlice({
  name: 'content',
  initialState: null as Cache | null,
  reducers: { cached: (_state, { payload }: PayloadAction<Cache>) => payload },
});

export const selectContent = createSelector([(state: RootState) => state.content?.content], effectiveContent);

/** When the content in use was fetched or, if it is the bundled one, written. */
export const selectContentDate = (state: RootState): Day =>
  state.content && selectContent(state) !== BUNDLED
    ? localDay(new Date(state.content.fetchedAt))
    : BUNDLED.articles.map(({ updatedAt }) => updatedAt).reduce(later);

/** The cache is disposable: if it cannot be read, the bundled content serves. */
export const loadCachedContent = (): Thunk => async (dispatch) => {
  try {
    const text = await readStored('content');
    if (text === null) return;
    const cache = v.parse(
      v.object({ content: v.unknown(), fetchedAt: v.pipe(v.string(), v.isoTimestamp()) }),
      JSON.parse(text),
    );
    dispatch(content.actions.cached({ content: checkContent(cache.content), fetchedAt: cache.fetchedAt }));
  } catch {
    return;
  }
};

/** Resolves to whether there was a newer version. A failure rejects and keeps the old content and date. */
export const refreshContent =
  (url = CONTENT_URL): Thunk<boolean> =>
  async (dispatch, getState) => {
    if (!url) throw new Problem('contentNoAddress');
    const published = await downloadContent(url);
    if (published.version <= selectContent(getState()).version) return false;
    const earlier = getState().content?.content;
    const isInUse = earlier && earlier.version > BUNDLED.version;
    const cache = { content: isInUse ? mergeContent(earlier, published) : published, fetchedAt: timestamp() };
    await writeStored('content', sized(JSON.stringify(cache)));
    dispatch(content.actions.cached(cache));
    return true;
  };

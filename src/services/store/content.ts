import { createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { CONTENT_URL } from '../../config/app';
import { checkContent, dateOf, effectiveContent, nextCache, withNews } from '../content/content';
import { downloadContent } from '../content/download';
import type { Content } from '../content/schema';
import { Problem } from '../model/problem';
import { sized } from '../storage/sized';
import { readStored, writeStored } from '../storage/storage';
import type { RootState, Thunk } from './store';

type Cache = { content: Content };

export const content = createSlice({
  name: 'content',
  initialState: null as Cache | null,
  reducers: { cached: (_state, { payload }: PayloadAction<Cache>) => payload },
});

export const selectContent = createSelector([(state: RootState) => state.content?.content], effectiveContent);

export const selectContentDate = createSelector([selectContent], dateOf);

/** The cache is disposable: if it cannot be read, the bundled content serves. */
export const loadCachedContent = (): Thunk => async (dispatch) => {
  try {
    const text = await readStored('content');
    if (text !== null) dispatch(content.actions.cached({ content: checkContent(JSON.parse(text).content) }));
  } catch {
    return;
  }
};

/** Resolves to whether there was anything new. A failure rejects and keeps the old content and date. */
export const refreshContent =
  (url = CONTENT_URL): Thunk<boolean> =>
  async (dispatch, getState) => {
    if (!url) throw new Problem('contentNoAddress');
    const published = await downloadContent(url);
    const inUse = selectContent(getState());
    if (withNews(inUse, published) === inUse) return false;
    const cache = { content: nextCache(getState().content?.content, published) };
    await writeStored('content', sized(JSON.stringify(cache)));
    dispatch(content.actions.cached(cache));
    return true;
  };

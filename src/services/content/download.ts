import axios, { isAxiosError } from 'axios';
import { LIMITS } from '../../config/limits';
import { asProblem, Problem } from '../model/problem';
import { sized } from '../storage/sized';
import { checkContent } from './content';
import type { Content } from './schema';

/** Gets past the phone's HTTP cache. In a browser the header would need a preflight, which a static host refuses. */
const HEADERS = process.env.EXPO_OS === 'web' ? {} : { 'Cache-Control': 'no-cache' };

async function downloadText(url: string): Promise<string> {
  const request = new AbortController();
  let stopped: Problem | undefined;
  const stop = (problem: Problem): void => {
    stopped = problem;
    request.abort();
  };
  // The `timeout` of axios is an idle timer on iOS, which a slowly dripping body outlasts.
  const deadline = setTimeout(() => stop(new Problem('contentTimeout')), LIMITS.contentTimeoutMs);
  try {
    const { data } = await axios.get<string>(url, {
      signal: request.signal,
      headers: HEADERS,
      responseType: 'text',
      validateStatus: (status) => status === 200,
      onDownloadProgress: ({ loaded }) => {
        if (loaded > LIMITS.contentBytes) stop(new Problem('contentTooLarge'));
      },
    });
    return data;
  } catch (error) {
    throw stopped ?? new Problem(isAxiosError(error) && error.response ? 'contentServer' : 'contentOffline');
  } finally {
    clearTimeout(deadline);
  }
}

/** Fetches and checks the published content.json. Throws a Problem on any failure. */
export async function downloadContent(url: string): Promise<Content> {
  const text = await downloadText(url);
  if (sized(text).bytes > LIMITS.contentBytes) throw new Problem('contentTooLarge');
  try {
    return checkContent(JSON.parse(text));
  } catch (error) {
    throw asProblem(error, 'contentInvalid');
  }
}

import AsyncStorage from '@react-native-async-storage/async-storage';
import { createServer } from 'node:http';
import { plainYear, published } from '../../../test/support/content';
import { STORAGE_KEYS } from '../../config/app';
import { refreshContent, selectContent, selectContentDate } from '../store/content';
import { createStore, loadApp } from '../store/store';
import { BUNDLED } from './content';

// The refresh, through the store, against a real HTTP server on the loopback address.

jest.mock('@react-native-async-storage/async-storage', () =>
  jest.requireActual('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('../platform/ads', () => ({}));

const CACHED = BUNDLED.version + 5;
let answer;
let store;
const server = createServer((_request, response) => answer(response.setHeader('Connection', 'close')));

const json = (value) => (response) => response.end(JSON.stringify(value));
const refresh = () =>
  store.dispatch(refreshContent(`http://127.0.0.1:${server.address().port}/content.json`));

async function restart() {
  store = createStore();
  await store.dispatch(loadApp());
}

/** With the time of the download, which 0.2.0 kept beside it. */
async function startWith(content) {
  await AsyncStorage.setItem(
    STORAGE_KEYS.content,
    JSON.stringify({ content, fetchedAt: '2027-06-01T15:00:00.000Z' }),
  );
  await restart();
}

async function expectInUse(version, date) {
  for (let launch = 0; launch < 2; launch++) {
    expect([selectContent(store.getState()).version, selectContentDate(store.getState())]).toEqual([
      version,
      date,
    ]);
    await restart();
  }
}

beforeAll(() => new Promise((resolve) => server.listen(0, '127.0.0.1', resolve)));
afterEach(() => server.closeAllConnections());
afterAll(() => new Promise((resolve) => server.close(resolve)));
beforeEach(() => startWith({ ...published(CACHED), updatedAt: '2027-03-02' }));

test('a newer version replaces the cache and its date', async () => {
  answer = json({ ...published(CACHED + 1), updatedAt: '2027-04-10' });
  await expect(refresh()).resolves.toBe(true);
  await expectInUse(CACHED + 1, '2027-04-10');
});

test('a file with no date of its own has that of its latest article', async () => {
  const file = published(CACHED + 1);
  answer = json({ ...file, articles: [{ ...file.articles[0], updatedAt: '2027-05-20' }] });
  await refresh();
  await expectInUse(CACHED + 1, '2027-05-20');
});

describe.each([BUNDLED.version - 1, BUNDLED.version])('after an upgrade, version %i', (version) => {
  const old = published(version);
  old.parameterYears.push(plainYear(2026, { uvt: 52_000 }));

  function expectOnlyItsNewYear() {
    const { parameterYears, articles } = selectContent(store.getState());
    expect(parameterYears.slice(-2)).toMatchObject([
      { year: 2026, uvt: 52_374 },
      { year: 2027, minWage: 1_900_000 },
    ]);
    expect(articles).toEqual(BUNDLED.articles);
  }

  test('keeps the year that the bundle lacks, through a later refresh too', async () => {
    await startWith(old);
    expectOnlyItsNewYear();
    answer = json({ version: BUNDLED.version + 1, parameterYears: [], articles: [] });
    await expect(refresh()).resolves.toBe(true);
    await restart();
    expectOnlyItsNewYear();
  });

  test('gives that year to a phone that had not downloaded it, once', async () => {
    await startWith(undefined);
    answer = json(old);
    await expect(refresh()).resolves.toBe(true);
    await restart();
    expectOnlyItsNewYear();
    await expect(refresh()).resolves.toBe(false);
  });
});

test.each([CACHED, CACHED - 1])('version %i changes nothing', async (version) => {
  answer = json(published(version));
  await expect(refresh()).resolves.toBe(false);
  await expectInUse(CACHED, '2027-03-02');
});

test("a copy in the phone's HTTP cache does not hide a newer version", async () => {
  // As OkHttp does: a stored response that is still fresh is reused, unless the request forbids it.
  answer = (response) =>
    json(published(response.req.headers['cache-control'] === 'no-cache' ? CACHED + 1 : CACHED))(response);
  await expect(refresh()).resolves.toBe(true);
});

function drip(response) {
  const timer = setInterval(() => response.write(' '), 20);
  response.on('close', () => clearInterval(timer));
}

// The hang and the drip each wait out the real deadline.
test.each([
  ['status 500', (response) => response.writeHead(500).end(JSON.stringify(published(99))), 'contentServer'],
  ['status 204', (response) => response.writeHead(204).end(), 'contentServer'],
  ['a dropped connection', (response) => response.destroy(), 'contentOffline'],
  ['a hang', () => undefined, 'contentTimeout'],
  ['a slow drip', drip, 'contentTimeout'],
  ['HTML with status 200', (response) => response.end('<html>Recarga tu saldo</html>'), 'contentInvalid'],
  ['an empty body', (response) => response.end(), 'contentInvalid'],
  ['absurd values', json(published(99, { minWage: 5 })), 'contentInvalid'],
  ['over 1 MB', json({ ...published(99), padding: 'x'.repeat(1_000_000) }), 'contentTooLarge'],
])('%s keeps the old content and date', async (_name, respond, code) => {
  answer = respond;
  await expect(refresh()).rejects.toMatchObject({ code });
  await expectInUse(CACHED, '2027-03-02');
});

test('a failed write keeps the old content and date', async () => {
  answer = json(published(99));
  AsyncStorage.setItem.mockRejectedValueOnce(new Error('disk full'));
  await expect(refresh()).rejects.toMatchObject({ code: 'writeFailed' });
  await expectInUse(CACHED, '2027-03-02');
});

test('a damaged cache falls back on the bundled content', async () => {
  await AsyncStorage.setItem(STORAGE_KEYS.content, '{"content":');
  await restart();
  expect(selectContent(store.getState())).toBe(BUNDLED);
});

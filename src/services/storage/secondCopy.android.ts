import { Directory, File, Paths } from 'expo-file-system';
import type * as Others from './secondCopy';
import { failingAs } from './storage';

// Android's AsyncStorage deletes its database after one error on opening, so each value is also kept as a file.

const DRAFT = 'draft';

const folder = (): Directory => new Directory(Paths.document, 'second-copy');
const fileOf = (key: string): File => new File(folder(), key.replaceAll('/', '_'));

export const openSecondCopy: typeof Others.openSecondCopy = () => {
  // Listing the folder makes an object for each file, which is too slow for every save.
  let listed: Set<string> | undefined;
  const keys = (): Set<string> =>
    (listed ??= new Set(
      folder().exists
        ? folder()
            .list()
            .map(({ name }) => name.replaceAll('_', '/'))
        : [],
    ));

  return {
    keys: () => failingAs('readFailed', () => [...keys()]),
    bytesOf: (key) => fileOf(key).size,
    get: (wanted) =>
      failingAs(
        'readFailed',
        () => new Map(wanted.map((key) => [key, keys().has(key) ? fileOf(key).textSync() : null])),
      ),
    set: (values) =>
      failingAs('writeFailed', async () => {
        folder().create({ idempotent: true });
        for (const [key, text] of values) {
          // Moved into place, so that a kill leaves no half text. A power cut still can: nothing is synced.
          const draft = fileOf(DRAFT);
          draft.create({ overwrite: true });
          draft.write(text);
          await draft.move(fileOf(key), { overwrite: true });
          keys().add(key);
        }
      }),
    remove: (unwanted) =>
      failingAs('writeFailed', () => {
        for (const key of unwanted) {
          if (fileOf(key).exists) fileOf(key).delete();
          keys().delete(key);
        }
      }),
  };
};

import { writeFileSync } from 'node:fs';
import { writeBackup } from '../../src/services/storage/document';
import { ENVELOPE } from '../../src/services/storage/formats';
import { everyField } from './everyField';
import { storedValues } from './storage';

// Writes the two fixtures of the format in use: `npx tsx test/support/writeFixtures.ts`.

/** A released format's fixtures are frozen. */
const ONLY_NEW = { flag: 'wx' };

const data = everyField();
const path = (kind) => `test/fixtures/format-${ENVELOPE.version}-${kind}.json`;
writeFileSync(path('backup'), writeBackup(data), ONLY_NEW);
writeFileSync(path('stored'), JSON.stringify(Object.fromEntries(storedValues(data))), ONLY_NEW);

import { STORAGE_KEYS } from '../../src/config/app';
import { checkData } from '../../src/services/model/integrity';
import { NO_DATA } from '../../src/services/model/records';
import { openTexts } from '../../src/services/storage/opening';
import { splitData, valuesOf } from '../../src/services/storage/parts';
import { textsOf } from '../../src/services/storage/texts';

/** The keys and values that storage holds for this data or, given a text, for that stored document. A Map is already that. */
export function storedValues(data) {
  if (typeof data === 'string') return [[STORAGE_KEYS.document, data]];
  if (data instanceof Map) return [...data];
  const { root, parts } = splitData(data, null);
  return [[STORAGE_KEYS.document, root.text], [STORAGE_KEYS.twin, root.text], ...valuesOf(parts.values())];
}

/** The data that a map of stored keys and values loads as, with every record checked. It throws on any damage. */
export function dataIn(values) {
  const { data, harms } = openTexts(textsOf(values));
  if (harms.length > 0) throw new Error(`Damaged: ${JSON.stringify(harms)}`);
  checkData(NO_DATA, data);
  return data;
}

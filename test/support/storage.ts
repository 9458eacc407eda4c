import { STORAGE_KEYS } from '../../src/config/app';
import { readDocument } from '../../src/services/storage/document';
import { isRoot, joinParts, splitData, textsOf, valuesOf } from '../../src/services/storage/parts';

/** The keys and values that storage holds for this data or, given a text, for that stored document. */
export function storedValues(data) {
  if (typeof data === 'string') return [[STORAGE_KEYS.document, data]];
  const { root, parts } = splitData(data, null);
  return [[STORAGE_KEYS.document, root.text], ...valuesOf(parts.values())];
}

/** The data that a map of stored keys and values loads as, with every record checked. */
export function dataIn(values) {
  const stored = JSON.parse(values.get(STORAGE_KEYS.document));
  return readDocument(isRoot(stored) ? joinParts(stored, textsOf(values)) : stored).data;
}

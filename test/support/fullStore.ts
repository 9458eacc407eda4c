import { STORAGE_KEYS } from '../../src/config/app';
import { LIMITS } from '../../src/config/limits';
import { addMonths } from '../../src/services/payroll/core/dates';
import { writeRoot } from '../../src/services/storage/root';
import { sealed } from '../../src/services/storage/seal';
import { uuid } from './builders';

const { document: ROOT, twin: TWIN, partPrefix } = STORAGE_KEYS;
const ROWS = 300;

/** A stored fixture of format 2 or later, with earlier months of its own first entry up to the very limit. */
export function filled(stored) {
  const values = new Map(stored);
  const { seal, ...root } = JSON.parse(values.get(ROOT));
  const lists = root.split
    .map((job) => job.parts ?? job)
    .find(({ entries }) => Object.keys(entries).length > 0);
  const [[, , ...columns]] = JSON.parse(values.get(partPrefix + Object.values(lists.entries)[0]));
  const sizes = [...values]
    .filter(([key]) => key.startsWith(partPrefix))
    .map(([, text]) => sealed(text).bytes);
  const added = [];
  for (let count = ROWS; count > 0;) {
    const month = addMonths('2000-01', added.length);
    const rows = Array.from({ length: count }, (_, row) => [
      uuid(1e6 + added.length * ROWS + row),
      `${month}-01`,
      ...columns,
    ]);
    const part = sealed(JSON.stringify(rows));
    const all = [...sizes, part.bytes];
    if (all.reduce((sum, bytes) => sum + bytes) + Math.max(...all) > LIMITS.storedBytes) count--;
    else {
      sizes.push(part.bytes);
      added.push([month, `full${added.length}.${part.seal}`]);
      values.set(partPrefix + added.at(-1)[1], part.text);
    }
  }
  if (!seal) {
    lists.entries.unshift(...added.map(([, name]) => name));
    return values.set(ROOT, JSON.stringify(root));
  }
  lists.entries = { ...Object.fromEntries(added), ...lists.entries };
  return values.set(ROOT, writeRoot(root).text).set(TWIN, writeRoot(root).text);
}

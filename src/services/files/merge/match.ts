import { subjectKey } from '../../model/collections';
import { clashesAmong, intervalOf, intervalOfDays } from '../../payroll/time/overlaps';
import { plainWords } from '../../wording/plainWords';
import { canonical, type Held, type PlacedRecord } from './plan';

/** Records of the two sides that may be versions of one another. */
export type Group = { phone: PlacedRecord[]; file: PlacedRecord[]; allowsBoth: boolean };

function contentOf({ kind, record }: Held): string {
  const { id, createdAt, updatedAt, ...content } = record;
  return kind + canonical(content);
}

const idOf = ({ kind, record }: Held): string | undefined => record.id && kind + record.id;

/** What two records share when one was probably typed in place of the other. */
function slotOf({ kind, record }: Held): string {
  if (kind === 'entries' || kind === 'shifts') return record.date;
  if (kind === 'items') return `${record.kind} ${record.repeat ? 'repeats' : record.date}`;
  if (kind === 'absences') return `${kind} ${record.from}`;
  if (kind === 'checks') return subjectKey(record.subject);
  if (kind === 'withholdings') return `${kind} ${record.months[0]?.month}`;
  if (kind === 'unpaid' || kind === 'letters') return `${kind} ${JSON.stringify(record)}`;
  return `${kind} ${plainWords(record.name).join(' ')}`;
}

/** Takes the records that agree under `keyOf` out of both sides, one for one. */
function pairOff(
  phone: PlacedRecord[],
  file: PlacedRecord[],
  keyOf: (each: PlacedRecord) => string | undefined,
): { pairs: [PlacedRecord, PlacedRecord][]; phone: PlacedRecord[]; file: PlacedRecord[] } {
  const waiting = new Map<string | undefined, PlacedRecord[]>();
  for (const each of file.length > 0 ? phone : []) {
    const key = keyOf(each);
    if (waiting.has(key)) waiting.get(key)?.push(each);
    else if (key) waiting.set(key, [each]);
  }
  const pairs = (waiting.size > 0 ? file : []).flatMap((each): [PlacedRecord, PlacedRecord][] => {
    const twin = waiting.get(keyOf(each))?.pop();
    return twin ? [[twin, each]] : [];
  });
  const paired = new Set(pairs.flat());
  const rest = (side: PlacedRecord[]): PlacedRecord[] => side.filter((each) => !paired.has(each));
  return { pairs, phone: rest(phone), file: rest(file) };
}

/**
 * Sorts a job's records on the phone and in a file into equal pairs and groups of the rest. Whatever could not be
 * stored side by side falls in one group, so that any choice of a side for each group can be written.
 */
export function matchRecords(
  phone: PlacedRecord[],
  file: PlacedRecord[],
): { equal: [PlacedRecord, PlacedRecord][]; groups: Group[] } {
  const byId = pairOff(phone, file, idOf);
  const byContent = pairOff(byId.phone, byId.file, contentOf);
  const unchanged = new Set(byId.pairs.filter(([a, b]) => contentOf(a) === contentOf(b)));
  const edited = byId.pairs.filter((pair) => !unchanged.has(pair));

  const groupOf = new Map<PlacedRecord, Group>();
  for (const each of [...byContent.phone, ...edited.map(([own]) => own)])
    groupOf.set(each, { phone: [each], file: [], allowsBoth: true });
  for (const each of [...byContent.file, ...edited.map(([, theirs]) => theirs)])
    groupOf.set(each, { phone: [], file: [each], allowsBoth: true });

  function link(a: PlacedRecord, b: PlacedRecord, allowsBoth: boolean): void {
    const size = (group: Group): number => group.phone.length + group.file.length;
    const [big, small] = [groupOf.get(a), groupOf.get(b)].sort(
      (x, y) => size(y as Group) - size(x as Group),
    ) as [Group, Group];
    big.allowsBoth &&= allowsBoth && small.allowsBoth;
    if (big === small) return;
    for (const side of ['phone', 'file'] as const)
      for (const each of small[side]) {
        big[side].push(each);
        groupOf.set(each, big);
      }
  }

  const all = [...groupOf.keys()];
  const slots = new Map<string, PlacedRecord>();
  for (const each of [
    ...byContent.phone,
    ...byContent.file,
    ...edited.flat().filter(({ kind }) => kind === 'checks'),
  ]) {
    const first = slots.get(slotOf(each));
    if (first) link(first, each, each.kind !== 'checks');
    else slots.set(slotOf(each), each);
  }
  const clashes = [
    ...clashesAmong(
      all.flatMap((each) => (each.kind === 'shifts' ? { each, ...intervalOf(each.record) } : [])),
    ),
    ...clashesAmong(
      all.flatMap((each) => (each.kind === 'absences' ? { each, ...intervalOfDays(each.record) } : [])),
    ),
  ];
  for (const [a, b] of [...edited, ...clashes.map(([x, y]) => [x.each, y.each] as const)]) link(a, b, false);

  return { equal: [...unchanged, ...byContent.pairs], groups: [...new Set(groupOf.values())] };
}

import * as v from 'valibot';

// Saved statements repeat the same keys, formulas and citations. Naming each once makes them a third of the size.

/**
 * In `value`, a string is a position in `words`, an array is `[null, ...items]`, and an object is
 * `[its position in shapes, ...its values]`.
 */
export const PackSchema = v.strictObject({
  words: v.array(v.string()),
  shapes: v.array(v.array(v.string())),
  value: v.array(v.unknown()),
});
export type Pack = v.InferOutput<typeof PackSchema>;

function positionIn(known: Map<string, number>, text: string): number {
  if (!known.has(text)) known.set(text, known.size);
  return known.get(text) as number;
}

export function pack(records: readonly object[]): Pack {
  const words = new Map<string, number>();
  const shapes = new Map<string, number>();
  function packed(value: unknown): unknown {
    if (typeof value === 'string') return String(positionIn(words, value));
    if (typeof value !== 'object' || value === null) return value;
    if (Array.isArray(value)) return [null, ...value.map(packed)];
    const fields = Object.entries(value).filter(([, each]) => each !== undefined);
    const shape = positionIn(shapes, JSON.stringify(fields.map(([key]) => key)));
    return [shape, ...fields.map(([, each]) => packed(each))];
  }
  const value = records.map(packed);
  return { words: [...words.keys()], shapes: [...shapes.keys()].map((keys) => JSON.parse(keys)), value };
}

/** Whatever is damaged comes out undefined, for the record's schema to refuse. */
export function unpack({ words, shapes, value }: Pack): unknown[] {
  function unpacked(packed: unknown): unknown {
    if (typeof packed === 'string') return words[Number(packed)];
    if (!Array.isArray(packed)) return packed;
    if (packed[0] === null) return packed.slice(1).map(unpacked);
    const keys = shapes[Number(packed[0])];
    if (keys?.length !== packed.length - 1) return undefined;
    const record: Record<string, unknown> = {};
    for (let index = 0; index < keys.length; index++)
      record[keys[index] as string] = unpacked(packed[index + 1]);
    return record;
  }
  return value.map(unpacked);
}

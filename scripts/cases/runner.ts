import { isDeepStrictEqual } from 'node:util';
import * as v from 'valibot';
import { KINDS } from './kinds';
import { CaseSchema } from './schema';

function describeFailure(error: unknown): string {
  if (!v.isValiError(error)) return String(error);
  const [issue] = error.issues;
  const path = v.getDotPath(issue) ?? 'case';
  return issue.expected === 'never' ? `unknown key "${path}"` : `${path}: ${issue.message}`;
}

/** What is wrong with one case; nothing if it passes. */
export function mismatchesOf(json: unknown): string[] {
  try {
    const example = v.parse(CaseSchema, json);
    const actual = KINDS[example.kind](example);
    return Object.entries(example.expect).flatMap(([key, expected]) => {
      if (key === 'owedBetween' && 'owed' in actual) {
        const [least = 0, most = 0] = expected as number[];
        const owed = actual.owed as number;
        return owed >= least && owed <= most ? [] : [`owed: expected from ${least} to ${most}, got ${owed}`];
      }
      if (!Object.hasOwn(actual, key))
        return [`unknown key "${key}": this case gives ${Object.keys(actual).join(', ')}`];
      const isAmongNamed =
        key === 'causes' && (expected as string[]).every((id) => (actual.causes as string[]).includes(id));
      if (isAmongNamed || isDeepStrictEqual(actual[key], expected)) return [];
      return [`${key}: expected ${JSON.stringify(expected)}, got ${JSON.stringify(actual[key])}`];
    });
  } catch (error) {
    return [describeFailure(error)];
  }
}

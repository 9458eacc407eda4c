import type { Line } from '../core/line';
import { cached } from '../core/memo';
import type { Cause } from './changes';
import type { Finding } from './check';
import type { Doubt } from './doubts';

/** A cause or a doubt, named once with the lines that have it. */
export type Group<Key> = { key: Key; lines: Line[] };

function grouped<Key>(findings: readonly Finding[], keysOf: (finding: Finding) => Key[]): Group<Key>[] {
  const groups = new Map<string, Group<Key>>();
  for (const finding of findings)
    for (const key of keysOf(finding))
      cached(groups, JSON.stringify(key), (): Group<Key> => ({ key, lines: [] })).lines.push(finding.line);
  return [...groups.values()];
}

/** Those that explain the most lines come first. */
export const causesOf = (findings: readonly Finding[]): Group<Cause>[] =>
  grouped(findings, ({ causes }) => causes).sort((a, b) => b.lines.length - a.lines.length);

export const doubtsOf = (findings: readonly Finding[]): Group<Doubt>[] =>
  grouped(findings, ({ doubts }) => doubts);

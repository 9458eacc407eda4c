import type { Strings } from '../../config/strings/es';

export type ProblemCode = keyof Strings['problems'];
export type ProblemDetails = Record<string, string | number>;

/** A failure that has a message for the user. */
export class Problem extends Error {
  constructor(
    readonly code: ProblemCode,
    readonly details: ProblemDetails = {},
  ) {
    super(code);
  }
}

export const asProblem = (error: unknown, otherwise: ProblemCode = 'unexpected'): Problem =>
  error instanceof Problem ? error : new Problem(otherwise);

export const FAILURE_KINDS = [
  /** The device has no connection. */
  'offline',
  /** No answer came in time. A write may still have landed. */
  'timeout',
  /** The server could not be reached or broke off. A write may still have landed. */
  'unreachable',
  /** The server answered, and said no. */
  'refused',
  /** The server's answer does not fit its schema. */
  'malformed',
] as const;

export type FailureKind = (typeof FAILURE_KINDS)[number];

/** Why a request came to nothing, in the terms that screens have a message for. */
export class Failure extends Error {
  readonly kind: FailureKind;
  /** One of a callable's declared refusals. */
  readonly reason: string | null;

  constructor(kind: FailureKind, { reason, cause }: { reason?: string; cause?: unknown } = {}) {
    super(reason ?? kind, { cause });
    this.kind = kind;
    this.reason = reason ?? null;
  }
}

export function asFailure(error: unknown): Failure {
  return error instanceof Failure ? error : new Failure('unreachable', { cause: error });
}

/** Why a query failed, unless it is being tried again. */
export function failureOf(query: { error: unknown; isFetching: boolean }): FailureKind | null {
  return query.error && !query.isFetching ? asFailure(query.error).kind : null;
}

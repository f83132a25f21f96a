export type ProblemKind =
  | 'unreadable'
  | 'storage'
  | 'damaged'
  | 'newer'
  | 'conflict'
  | 'gone'
  | 'permission'
  | 'cap'
  | 'cancelled'
  /** The library no longer holds what a bundle of it names. A new bundle will be right. */
  | 'outdated'
  /** No network, or no server. */
  | 'offline'
  | 'signed-out'
  | 'unpaid'
  /** The server may take the same request later. */
  | 'busy'
  /** The server will not take this request. */
  | 'refused';

/** A failure that the app expects, with a message written for the musician. */
export class Problem extends Error {
  constructor(
    readonly kind: ProblemKind,
    message: string,
    options?: ErrorOptions,
  ) {
    super(message, options);
  }
}

export function cancelled(cause?: unknown): Problem {
  return new Problem('cancelled', 'Cancelled.', { cause });
}

export function isProblem(error: unknown, kind: ProblemKind): error is Problem {
  return error instanceof Problem && error.kind === kind;
}

export function messageOf(error: unknown): string {
  return error instanceof Error ? error.message : String(error);
}

/** Why the work failed, or null if it did not, for a screen to show. Other errors pass through. */
export async function problemOf(work: Promise<unknown>): Promise<Problem | null> {
  try {
    await work;
    return null;
  } catch (error) {
    if (error instanceof Problem) return error;
    throw error;
  }
}

/** Keeps a Problem as it is, and wraps any other error as one of the given kind. */
export function asProblem(error: unknown, kind: ProblemKind, message: string): Problem {
  return error instanceof Problem ? error : new Problem(kind, message, { cause: error });
}

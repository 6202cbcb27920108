import type { RefusalDetails } from '@bowls/domain/common';

/** `refused` means that the server understood and said no; any other kind is worth trying again. */
type FailureKind = 'offline' | 'unreachable' | 'timeout' | 'server' | 'refused';

/** Why a call failed, with a message fit to show. */
export class Failure extends Error {
  constructor(
    readonly kind: FailureKind,
    message: string,
    readonly answer?: { status: number; code: string; details?: RefusalDetails },
  ) {
    super(message);
  }
}

export const refusedAs = (error: unknown, code: string): error is Failure =>
  error instanceof Failure && error.answer?.code === code;

export const isRefusal = (error: unknown) => error instanceof Failure && error.kind === 'refused';

/** Any refusal but that of an ended sign-in, after which the same call may yet succeed. */
export const isFinalRefusal = (error: unknown) => isRefusal(error) && !refusedAs(error, 'signed_out');

/** Waits for a write. If it is refused because its version is old, `refresh` runs before the refusal is passed on. */
export const refreshIfStale = <Answer>(write: Promise<Answer>, refresh: () => Promise<unknown>) =>
  write.catch(async (error) => {
    if (refusedAs(error, 'stale')) await refresh();
    throw error;
  });

export const messageOf = (error: unknown) =>
  error instanceof Error ? error.message : 'Something went wrong.';

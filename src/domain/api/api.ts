import type { Outcome } from '@core/outcome';
import type { Call, CallInput, CallOutput } from './call';

/** Why a call gave no result. */
export class CallError extends Error {
  private constructor(
    /** `unreachable`: no usable answer, so a write may or may not have happened. `refused`: the server said no. */
    readonly kind: 'unreachable' | 'refused',
    readonly code: string,
    message: string,
    readonly status?: number,
    /** Every field of the refusal's `error` object. */
    readonly details: Record<string, unknown> = {},
  ) {
    super(message);
  }

  static unreachable(): CallError {
    return new CallError('unreachable', 'unreachable', 'The server gave no usable answer');
  }

  /** A 5xx status. It is handled as an outage, but the phone's signal is not to blame. */
  static serverError(): CallError {
    return new CallError('unreachable', 'server-error', 'The server answered with a 5xx status');
  }

  /** `message` is in the reader's language, ready to show. */
  static refused(status: number, error: { code: string; message: string }): CallError {
    return new CallError('refused', error.code, error.message, status, error);
  }
}

export function isUnreachable(error: unknown): boolean {
  return error instanceof CallError && error.kind === 'unreachable';
}

export function isServerError(error: unknown): boolean {
  return error instanceof CallError && error.code === 'server-error';
}

export function isNotFound(error: unknown): boolean {
  return error instanceof CallError && error.status === 404;
}

export interface CallOptions {
  headers?: Record<string, string>;
  signal?: AbortSignal;
  timeoutMs?: number;
}

export type CallOutcome<T> = Promise<Outcome<T, CallError>>;

/** The app's only way to the back end. */
export interface Api {
  call<C extends Call>(call: C, input: CallInput<C>, options?: CallOptions): CallOutcome<CallOutput<C>>;
  /** Gives null when the reply would still have the ETag that the caller holds. */
  callIfChanged<C extends Call>(
    call: C,
    input: CallInput<C>,
    etag: string | undefined,
  ): CallOutcome<{ etag: string | undefined; reply: CallOutput<C> } | null>;
  /** A published file's bytes, not yet checked against its hash. */
  download(hash: string, signal: AbortSignal): CallOutcome<Uint8Array<ArrayBuffer>>;
  ping(): Promise<boolean>;
}

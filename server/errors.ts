import type { ErrorCode } from '@/types/api';

/** Something that the operator must mend. It is printed without a stack. */
export class OperatorError extends Error {}

const STATUS: Record<ErrorCode, number> = {
  badRequest: 400,
  unauthorized: 401,
  wrongCode: 401,
  notFound: 404,
  notAcceptable: 406,
  purchaseTaken: 409,
  tooLarge: 413,
  purchaseRefused: 422,
  tooManyRequests: 429,
  unavailable: 503,
};

/** A request that the API turns down. Its message goes to the caller. */
export class Refusal extends Error {
  readonly statusCode: number;

  constructor(
    readonly code: ErrorCode,
    message: string,
  ) {
    super(message);
    this.statusCode = STATUS[code];
  }
}

/** The message of an error and of its cause, where `fetch` and the drivers put the useful part. */
export function describe(error: unknown): string {
  if (!(error instanceof Error)) return String(error);
  const cause = error instanceof AggregateError ? error.errors[0] : error.cause;
  return [error.message, cause ? describe(cause) : ''].filter(Boolean).join(': ');
}

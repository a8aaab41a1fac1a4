import { HttpError } from "./http-error";

export function createTimeoutError(): HttpError {
  return new HttpError(503, "RESPONSE_TIMEOUT", "This is taking too long. Please try again later.");
}

/**
 * Rejects with a 503 when `operation` is still pending at `deadline`, a `performance.now()` time.
 * The timeouts of a request's queries and mails add up, so they cannot bound its response time.
 * `operation` is not cancelled: it runs until it completes or one of those timeouts ends it.
 */
export function enforceDeadline<Result>(
  operation: Promise<Result>,
  deadline: number,
): Promise<Result> {
  return new Promise((resolve, reject) => {
    const remainingMs = Math.max(0, deadline - performance.now());
    const timer = setTimeout(() => reject(createTimeoutError()), remainingMs);
    void operation.then(resolve, reject).then(() => clearTimeout(timer));
  });
}

import { createChildController } from "./abort";
import {
  createNetworkError,
  type ErrorMessages,
  type RawResponse,
  readApiResponse,
  readRawResponse,
} from "./api-response";
import { getAuthToken } from "./auth-token";
import { getRequestBarrier } from "./request-barrier";

type HttpMethod = "GET" | "POST" | "PUT" | "PATCH" | "DELETE";

interface RequestOptions extends ErrorMessages {
  body?: unknown;
  query?: Record<string, string | number | undefined>;
  signal?: AbortSignal;
  /** Lets the request complete after the page closes. */
  keepalive?: boolean;
}

const REQUEST_TIMEOUT_MS = 20_000;

function buildUrl(path: string, query: RequestOptions["query"] = {}): URL {
  const url = new URL(path, window.location.origin);
  for (const [name, value] of Object.entries(query)) {
    if (value !== undefined) url.searchParams.set(name, String(value));
  }
  return url;
}

/** Calls the API, with the stored bearer token except under /api/auth. Rejects with an ApiError. */
export async function requestApi<Result = void>(
  method: HttpMethod,
  path: string,
  options: RequestOptions = {},
): Promise<Result> {
  const token = path.startsWith("/api/auth/") ? null : getAuthToken();
  await getRequestBarrier();
  const controller = createChildController(options.signal);
  const timeoutTimer = setTimeout(() => controller.abort(), REQUEST_TIMEOUT_MS);
  let rawResponse: RawResponse;
  try {
    const response = await fetch(buildUrl(path, options.query), {
      method,
      headers: {
        ...(token !== null && { Authorization: `Bearer ${token}` }),
        ...(options.body !== undefined && { "Content-Type": "application/json" }),
      },
      body: JSON.stringify(options.body),
      signal: controller.signal,
      keepalive: options.keepalive,
    });
    rawResponse = await readRawResponse(response);
  } catch {
    throw createNetworkError(options);
  } finally {
    clearTimeout(timeoutTimer);
  }
  return readApiResponse<Result>(rawResponse, token, options);
}

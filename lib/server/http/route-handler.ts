import { randomUUID } from "node:crypto";
import type { NextRequest } from "next/server";
import * as z from "zod";
import { getConfig } from "@/lib/env";
import type { Session } from "@/lib/server/auth/sessions";
import { getLogger } from "@/lib/server/logger";
import { recordRequestDuration } from "@/lib/server/metrics";
import { runInQueue } from "@/lib/server/task-queues";
import { authorizeRequest } from "./authorization";
import { getClientIp } from "./client-ip";
import { createErrorResponse } from "./error-response";
import { createJsonResponse } from "./json-response";
import { consumeRateLimit } from "./rate-limit";
import { readJsonBody, readUploadedFile, type UploadDefinition } from "./request-body";
import { parseInput, parsePathParams, parseQuery, type PathParams } from "./request-input";
import { enforceDeadline } from "./response-deadline";
import type { RouteAccess, RouteContext, RouteContract } from "./route-definition";
import { getRouteTemplate } from "./route-template";

export interface RouteHandler {
  (request: NextRequest, context: { params: Promise<PathParams | undefined> }): Promise<Response>;
  contract: RouteContract;
}

/** Bounds the files of one user in memory. A waiting upload's body stays unread in its socket. */
const MAX_CONCURRENT_UPLOADS_PER_USER = 2;

/** Rate-limits `request` before it reads the body. */
async function createRouteContext(
  contract: RouteContract,
  request: NextRequest,
  session: Session | null,
  pathParams: PathParams,
): Promise<RouteContext<RouteAccess, unknown, unknown, unknown, UploadDefinition | undefined>> {
  const { rateLimit, params, query, body, upload } = contract;
  if (rateLimit) await consumeRateLimit(rateLimit, session?.userId ?? getClientIp(request));
  return {
    request,
    session,
    params: params && parsePathParams(params, pathParams),
    query: query && parseQuery(query, request.nextUrl.searchParams),
    body: body && parseInput(body, await readJsonBody(request)),
    file: upload && (await readUploadedFile(request, upload)),
  };
}

function createSuccessResponse(
  { response, status }: Pick<RouteContract, "response" | "status">,
  result: unknown,
): Response {
  if (result instanceof Response) return result;
  if (!response) return new Response(null, { status: 204 });
  return createJsonResponse(response.parse(result), status);
}

/** Wraps `handle` with authentication, limits, validation, error mapping and the request log. */
export function createRouteHandler<
  Access extends RouteAccess = "user",
  Params = undefined,
  Query = undefined,
  Body = undefined,
  Upload extends UploadDefinition | undefined = undefined,
  Result = void,
>(
  definition: RouteContract<Access, Params, Query, Body, Upload, Result> & {
    handle(
      context: NoInfer<RouteContext<Access, Params, Query, Body, Upload>>,
    ): NoInfer<Promise<Result | Response> | Result | Response>;
  },
): RouteHandler {
  const { handle, ...contract } = definition;
  const success = {
    response: contract.response && z.compile(contract.response),
    status: contract.status,
  };

  const handleRequest: RouteHandler = async (request, { params }) => {
    const startTime = performance.now();
    const deadline = startTime + getConfig().RESPONSE_TIMEOUT_MS;
    const requestId = randomUUID();
    const pathParams = (await params) ?? {};
    const route = getRouteTemplate(request.nextUrl.pathname, pathParams);

    let response: Response;
    try {
      const authorization = authorizeRequest(request, contract);
      const session = await enforceDeadline(authorization, deadline);
      const processRequest = async (): Promise<Response> => {
        const context = await createRouteContext(contract, request, session, pathParams);
        const result = await handle(context as RouteContext<Access, Params, Query, Body, Upload>);
        return createSuccessResponse(success, result);
      };
      if (contract.upload && session) {
        const queueKey = `uploads:${session.userId}`;
        response = await runInQueue(queueKey, MAX_CONCURRENT_UPLOADS_PER_USER, processRequest);
      } else if (contract.isLongRunning) {
        response = await processRequest();
      } else {
        response = await enforceDeadline(processRequest(), deadline);
      }
    } catch (error) {
      response = createErrorResponse(error, route, requestId);
    }

    response.headers.set("X-Request-Id", requestId);
    response.headers.set("X-Content-Type-Options", "nosniff");
    if (!response.headers.has("Cache-Control")) response.headers.set("Cache-Control", "no-store");
    const labels = { method: request.method, route, status: response.status };
    const durationMs = performance.now() - startTime;
    recordRequestDuration(labels, durationMs);
    getLogger().info({ requestId, ...labels, durationMs: Math.round(durationMs) });
    return response;
  };
  handleRequest.contract = contract;
  return handleRequest;
}

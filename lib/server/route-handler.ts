import type { Contract, ContractHandler, ParsedRequest } from '@/lib/contracts/contract';
import { ERROR_STATUSES } from '@/lib/contracts/errors';
import { computeRequestTimeoutMs, MAX_TEXT_BODY_BYTES } from '@/lib/contracts/limits';
import { logError, logWarning } from './log';
import { decodeBody, parseJson, readBodyBytes, validateBody } from './request-body';
import { isServiceError, ServiceError } from './service-error';
import { getServices, type Services } from './services';

export type RouteHandler = (request: Request) => Promise<Response>;

const RETRY_AFTER_SECONDS = 2;
/** The conventional status of a request that its client closed. Nobody receives it. */
const CLIENT_CLOSED_STATUS = 499;

function createErrorResponse({ code, message, details }: ServiceError): Response {
  const status = ERROR_STATUSES[code];
  const headers = status === 503 ? { 'Retry-After': String(RETRY_AFTER_SECONDS) } : undefined;
  return Response.json({ ...details, error: message, code }, { status, headers });
}

/** Answers each error of `handler` with the JSON error body, and logs the unexpected ones. */
export function withErrorResponses(handler: RouteHandler): RouteHandler {
  return async (request) => {
    try {
      return await handler(request);
    } catch (error) {
      if (isServiceError(error)) return createErrorResponse(error);
      if (request.signal.aborted) return new Response(null, { status: CLIENT_CLOSED_STATUS });
      logError('request_failed', error, { path: new URL(request.url).pathname });
      return createErrorResponse(new ServiceError('internal_error', 'The request failed.'));
    }
  };
}

/** A request that times out while others compete for the workers can succeed later, so it gets a 503. */
function createTimeoutError(timeoutMs: number): ServiceError {
  const code = getServices().health.isSaturated() ? 'busy' : 'timeout';
  return new ServiceError(code, `The request exceeded its timeout of ${timeoutMs} ms.`);
}

/** Runs `operation` with a signal that aborts when the client leaves or the request times out. */
export async function runWithTimeout<Result>(
  request: Request,
  bodyLength: number,
  operation: (signal: AbortSignal) => Promise<Result>,
): Promise<Result> {
  const timeoutMs = computeRequestTimeoutMs(bodyLength);
  const controller = new AbortController();
  const abortOperation = (): void => controller.abort();
  request.signal.addEventListener('abort', abortOperation, { once: true });
  let timer: NodeJS.Timeout | undefined;
  const timeout = new Promise<never>((_, reject) => {
    timer = setTimeout(() => {
      reject(createTimeoutError(timeoutMs));
      abortOperation();
    }, timeoutMs);
  });
  try {
    return await Promise.race([operation(controller.signal), timeout]);
  } catch (error) {
    if (isServiceError(error) && ERROR_STATUSES[error.code] >= 500) {
      logWarning('request_not_served', { path: new URL(request.url).pathname, code: error.code });
    }
    throw error;
  } finally {
    clearTimeout(timer);
  }
}

/** Binds `contract` to a service method: size limit, validation, timeout and error mapping. */
export function createRouteHandler<C extends Contract>(
  contract: C,
  selectHandler: (services: Services) => ContractHandler<C>,
): RouteHandler {
  return withErrorResponses(async (request) => {
    const bytes = await readBodyBytes(request, contract.maxBodyBytes ?? MAX_TEXT_BODY_BYTES);
    const body = parseJson(decodeBody(bytes), 'body');
    const parsedRequest = validateBody(contract.requestSchema, body) as ParsedRequest<C>;
    const result = await runWithTimeout(request, bytes.length, (signal) =>
      selectHandler(getServices())(parsedRequest, signal),
    );
    return Response.json(contract.responseSchema.parse(result));
  });
}

import { ApiError, isApiError } from '@/backend/http/errors';
import { logger } from '@/backend/logger';
import { captureServerError } from '@/backend/toolbox/errorLog';
import type { Contract, Envelope } from '@/contracts/contract';
import { classifyDatabaseError } from '@/database/errors';
import type { Translate } from '@/logic/translate';
import { renameKeys } from '@/logic/wireNames';

export function createJsonResponse(
  body: unknown,
  status = 200,
  headers: Record<string, string> = {},
): Response {
  const json = JSON.stringify(body);
  return new Response(json, {
    status,
    headers: {
      'Content-Type': 'application/json; charset=utf-8',
      // A chunked reply costs a second socket write.
      'Content-Length': String(Buffer.byteLength(json)),
      'Cache-Control': 'no-store',
      ...headers,
    },
  });
}

export function createEnvelope(
  contract: Contract,
  code: number,
  msg: string,
  data: unknown,
): Envelope<unknown> {
  return {
    code,
    msg,
    data: (contract.wireNames ? renameKeys(data, contract.wireNames) : data) ?? null,
  };
}

/** Maps any error to what the caller is told, and logs those that are the server's fault. */
export function toApiError(error: unknown, path: string): ApiError {
  if (isApiError(error)) return error;
  const failure = classifyDatabaseError(error);
  switch (failure?.kind) {
    case 'duplicate':
      return new ApiError(409, 'errors.duplicate', { field: failure.columnName });
    case 'missingRow':
    case 'foreignKey':
      // Composite keys make a reference into another community fail like a missing one.
      return new ApiError(404, 'errors.notFound');
    case 'conflict':
      return new ApiError(409, 'errors.conflict');
    case 'invalidValue':
      return new ApiError(422, 'errors.invalidValue');
    case 'unavailable':
      logger.warn({ err: error, path }, 'Database unavailable');
      return new ApiError(503, 'errors.databaseUnavailable');
    default:
      logger.error({ err: error, path }, 'Request failed');
      void captureServerError(error, path);
      return new ApiError(500, 'errors.internal');
  }
}

export function createErrorEnvelope(
  contract: Contract,
  error: ApiError,
  translate: Translate,
): Envelope<unknown> {
  const { values, code = error.status, field, data } = error.details;
  const message = translate(error.messageKey, values);
  return createEnvelope(
    contract,
    code,
    message,
    field ? { fieldErrors: { [field]: message } } : data,
  );
}

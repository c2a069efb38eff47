import { once } from 'es-toolkit';
import * as z from 'zod';
import { getDatabase } from '@/backend/database';
import { ApiError } from '@/backend/http/errors';
import { createInputParser, readBody } from '@/backend/http/readInput';
import {
  createEnvelope,
  createErrorEnvelope,
  createJsonResponse,
  toApiError,
} from '@/backend/http/responses';
import { resolveLocale } from '@/backend/i18n/locale';
import { getTranslator } from '@/backend/i18n/translator';
import { headerNames } from '@/constants/http';
import type { Locale } from '@/constants/locales';
import type { Contract, Envelope } from '@/contracts/contract';
import { runInTransaction, type Database } from '@/database/client';
import type { Translate } from '@/logic/translate';

/** A read that takes longer gets 503, which the client retries once. */
const READ_TIMEOUT_MS = 10_000;

export interface RequestContext<Input> {
  /** For a write, the transaction that commits when the handler returns. */
  db: Database;
  input: Input;
  request: Request;
  /** The bytes that `input` was parsed from, for checking a signature. */
  body: Buffer;
  locale: Locale;
  translate: Translate;
  ipAddress: string | null;
  /** Headers to add to the reply. */
  responseHeaders: Record<string, string>;
}

export interface PipelineOptions {
  /** False for a write that manages its own transactions. */
  isTransactional?: boolean;
  /** Replaces the envelope of an error with a device's own format. */
  formatError?: (envelope: Envelope<unknown>) => unknown;
}

interface Pipeline<Actor, Input, Output> extends PipelineOptions {
  /** Runs before the body is read, and throws to refuse the caller. */
  authorize: (request: Request) => Promise<Actor> | Actor;
  handle: (context: RequestContext<Input>, actor: Actor) => Promise<Output> | Output;
}

export type RequestHandler = (
  request: Request,
  pathParameters: Record<string, string>,
) => Promise<Response>;

function withReadTimeout<Result>(work: Promise<Result>): Promise<Result> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(
      () => reject(new ApiError(503, 'errors.databaseSlow')),
      READ_TIMEOUT_MS,
    );
    work.then(resolve, reject).finally(() => clearTimeout(timer));
  });
}

/** Returns the handler that authorizes, validates, runs the transaction and writes the envelope. */
export function createRequestHandler<Actor, Input, Output>(
  contract: Contract<unknown, Input, Output>,
  pipeline: Pipeline<Actor, Input, Output>,
): RequestHandler {
  const { isTransactional = contract.isWrite, formatError = (envelope) => envelope } = pipeline;
  const parseInput = createInputParser(contract);
  const getOutputSchema = once(() => z.compile(contract.output));

  return async (request, pathParameters) => {
    const locale = resolveLocale(request.headers);
    const translate = getTranslator(locale);

    async function createResponse(): Promise<Response> {
      if (contract.isWrite && request.headers.get('sec-fetch-site') === 'cross-site') {
        throw new ApiError(403, 'errors.noPermission');
      }
      const actor = await pipeline.authorize(request);
      const body = await readBody(request, contract.maxBodyBytes);
      const input = await parseInput({ request, body, pathParameters }, translate);
      const ipAddress = request.headers.get(headerNames.clientAddress);
      const responseHeaders = {};
      const runHandler = async (db: Database): Promise<Response> => {
        const context = { db, input, request, body, locale, translate, ipAddress, responseHeaders };
        const output = await pipeline.handle(context, actor);
        if (output instanceof Response) return output;
        // Parsing drops every field that the contract does not list.
        const envelope = createEnvelope(
          contract,
          200,
          translate('common.success'),
          getOutputSchema().parse(output),
        );
        return createJsonResponse(envelope, 200, responseHeaders);
      };
      return isTransactional
        ? runInTransaction(getDatabase(), runHandler)
        : runHandler(getDatabase());
    }

    try {
      return await (contract.isWrite ? createResponse() : withReadTimeout(createResponse()));
    } catch (error) {
      const apiError = toApiError(error, contract.path);
      const { retryAfterSeconds } = apiError.details;
      return createJsonResponse(
        formatError(createErrorEnvelope(contract, apiError, translate)),
        apiError.status,
        retryAfterSeconds ? { 'Retry-After': String(retryAfterSeconds) } : {},
      );
    }
  };
}

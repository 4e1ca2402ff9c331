import { LIMITS } from '@moto/core/limits';
import { BYTES, OPERATION_HEADER, type Contract } from '@moto/core/schemas/contract';
import { IN_PLAIN_WORDS } from '@moto/core/schemas/plain-words';
import express, { type Request, type Response } from 'express';
import type { z } from 'zod';
import { invalidField, Refusal } from '../errors';
import { runMiddleware } from './run-middleware';

// The contract says what a body is, so the Content-Type header need not.
const parseJson = express.json({ limit: LIMITS.jsonBodyBytes, type: () => true });
const parseBytes = express.raw({ limit: LIMITS.chunkUploadBytes, type: () => true });

export function validate<Value>(schema: z.ZodType<Value>, value: unknown): Value {
  const parsed = schema.safeParse(value, IN_PLAIN_WORDS);
  if (parsed.success) return parsed.data;

  const fields: Record<string, string> = {};
  for (const { path, message } of parsed.error.issues.slice(0, 20)) {
    fields[path.join('.') || 'body'] ??= message;
  }
  throw new Refusal(400, 'invalid', Object.values(fields)[0] ?? 'Check what you sent.', fields);
}

/** The path and query parts that the contract declares, validated. */
export function readAddress({ params, query }: Contract, req: Request) {
  return {
    params: params && validate(params, req.params),
    query: query && validate(query, req.query),
  };
}

export async function readBody({ body }: Contract, req: Request, res: Response): Promise<unknown> {
  if (!body) return undefined;
  await runMiddleware(body === BYTES ? parseBytes : parseJson, req, res);
  const sent: unknown = req.body;
  return body === BYTES ? (sent ?? new Uint8Array()) : validate(body, sent ?? {});
}

export function readOperationId(req: Request): string | undefined {
  const operationId = req.get(OPERATION_HEADER);
  if (operationId && operationId.length > 100) {
    throw invalidField(OPERATION_HEADER, `${OPERATION_HEADER} can have at most 100 characters.`);
  }
  return operationId;
}

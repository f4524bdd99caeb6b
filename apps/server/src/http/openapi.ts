// Describes the endpoints in OpenAPI 3.1, from the schemas that they validate with.
import { ERROR_STATUS, NDJSON_TYPE, type RefusalCode } from '@phrase/contract';
import { errorBodySchema } from '@phrase/contract/schemas';
import { z } from 'zod';
import { VERSION } from '../version';
import type { Description } from './endpoint';

const JSON_TYPE = 'application/json';
const uploadSchema = z.object({ file: z.file().mime('image/jpeg') });

function content(type: string, schema: z.ZodType | undefined): object | undefined {
  return schema && { [type]: { schema: z.toJSONSchema(schema, { io: 'input' }) } };
}

function refusalsOf({ body, upload, bearer, refusals = [] }: Description): RefusalCode[] {
  const codes = [...refusals];
  if (body || upload) codes.push('invalid_request', 'too_large');
  if (bearer) codes.push('token_expired', 'session_ended', 'account_deleted');
  if (body || bearer) codes.push('storage_unavailable');
  return codes;
}

function responsesOf(endpoint: Description): object {
  const { reply, replyLine } = endpoint;
  const forms = { ...content(JSON_TYPE, reply), ...content(NDJSON_TYPE, replyLine) };
  const responses: Record<number, object> = reply
    ? { 200: { description: 'Success', content: forms } }
    : { 204: { description: 'Done' } };
  const refusals = refusalsOf(endpoint);
  for (const status of new Set(refusals.map(code => ERROR_STATUS[code]))) {
    const codes = refusals.filter(code => ERROR_STATUS[code] === status);
    responses[status] = {
      description: codes.join(', '),
      content: content(JSON_TYPE, errorBodySchema.extend({ code: z.enum(codes) })),
    };
  }
  return responses;
}

export function describeApi(endpoints: readonly Description[]): object {
  const paths: Record<string, Record<string, object>> = {};
  for (const endpoint of endpoints) {
    const { path, method, summary, body, upload, bearer } = endpoint;
    const sent = upload ? content('multipart/form-data', uploadSchema) : content(JSON_TYPE, body);
    (paths[path] ??= {})[method.toLowerCase()] = {
      summary,
      security: bearer ? [{ bearer: [] }] : [],
      requestBody: sent && { required: true, content: sent },
      responses: responsesOf(endpoint),
    };
  }
  return {
    openapi: '3.1.0',
    info: { title: 'Phrase Collector', version: VERSION },
    paths,
    components: { securitySchemes: { bearer: { type: 'http', scheme: 'bearer' } } },
  };
}

import { z } from 'zod';
import { id } from '#domain/fields.js';
import { Problem } from '../core/problems.js';

export const byId = z.object({ id });
export const noContent = { 204: z.undefined() };
export const after = z.string().max(2000).optional();

export const writeCursor = (position) => Buffer.from(JSON.stringify(position)).toString('base64url');

export function readCursor(text, schema) {
  try {
    return text ? schema.parse(JSON.parse(Buffer.from(text, 'base64url'))) : undefined;
  } catch {
    throw new Problem(400, 'invalid_request', 'That cursor did not come from this list');
  }
}

export const whole = (items) => ({ items, next: null });

/** One page of a list whose position is the values of some fields, given as `{ field: schema }`. */
export async function paged(cursor, fields, fetch, limit = 100) {
  const items = await fetch({ after: readCursor(cursor, z.tuple(Object.values(fields))), limit });
  const position = () => Object.keys(fields).map((field) => items.at(-1)[field]);
  return { items, next: items.length === limit ? writeCursor(position()) : null };
}

/** For a handler to return text that is JSON already. */
export function asJson(reply, text) {
  reply.type('application/json; charset=utf-8');
  return text;
}

/** Sends a file as a download, so that nothing a user supplied ever runs as a page. */
export function download(reply, name, type, body) {
  const encoded = encodeURIComponent(name).replace(
    /['()*]/g,
    (sign) => `%${sign.charCodeAt(0).toString(16)}`,
  );
  return reply
    .type(type)
    .header('content-disposition', `attachment; filename*=UTF-8''${encoded}`)
    .header('content-security-policy', "default-src 'none'; sandbox")
    .send(body);
}

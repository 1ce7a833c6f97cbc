import { z } from 'zod';

/**
 * Replies are parsed with their schema, which drops every field that it does not name. Compiled, that is
 * several times faster than the type provider's own way. Compiling waits for a route's first use.
 */
export function serializerCompiler({ schema }) {
  let compiled;
  return (reply) => JSON.stringify((compiled ??= z.compile(schema)).parse(reply));
}

function withoutRules(schema) {
  const { type, shape, catchall, element, innerType } = schema.def;
  if (type === 'string') return z.string();
  if (type === 'array') return z.array(withoutRules(element));
  if (type === 'nullable' || type === 'optional') return withoutRules(innerType)[type]();
  if (type !== 'object' || catchall) return schema;
  return z.object(
    Object.fromEntries(Object.entries(shape).map(([name, field]) => [name, withoutRules(field)])),
  );
}

/** For long lists of rows that were checked as they were stored. Keeps to the schema's fields and types alone. */
export const storedRowsCompiler = ({ schema }) => serializerCompiler({ schema: withoutRules(schema) });

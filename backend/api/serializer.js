import { z } from 'zod';

/**
 * Replies are parsed with their schema, which drops every field that it does not name. Compiled, that is
 * several times faster than the type provider's own way. Compiling waits for a route's first use.
 */
export function serializerCompiler({ schema }) {
  let compiled;
  return (reply) => JSON.stringify((compiled ??= z.compile(schema)).parse(reply));
}

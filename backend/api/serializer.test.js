import { expect, test } from 'vitest';
import { z } from 'zod';
import { id, line, listOf } from '#domain/fields.js';
import { storedRowsCompiler } from './serializer.js';

const part = z.object({ title: line(1, 9).optional() });
const serialize = storedRowsCompiler({ schema: listOf(z.object({ id, part: part.nullable() })) });

test('stored rows lose every field that their schema does not name, at any depth', () => {
  const items = [
    { id: 'a', secret: 1, part: { title: 'One', secret: 2 } },
    { id: 'b', part: {} },
    { id: 'c', part: null },
  ];
  expect(JSON.parse(serialize({ items, next: null, secret: 3 }))).toEqual({
    items: [{ id: 'a', part: { title: 'One' } }, items[1], items[2]],
    next: null,
  });
  expect(() => serialize({ items: [{ id: { secret: 1 }, part: null }], next: null })).toThrow();
});

import { changes } from '#domain/feed.js';
import { serializerCompiler } from '../serializer.js';

const restJson = serializerCompiler({ schema: changes.omit({ directory: true }) });
const PARTS = Object.entries(changes.shape.directory.unwrap().shape).map(([name, schema]) => ({
  name,
  serialize: serializerCompiler({ schema }),
  texts: new WeakMap(),
}));

const directoryJson = (directory) =>
  PARTS.map(({ name, serialize, texts }) => {
    const part = directory[name];
    if (!texts.has(part)) texts.set(part, `"${name}":${serialize(part)}`);
    return texts.get(part);
  }).join();

/** A page of the feed as JSON. The parts of a directory that callers share are serialised only once. */
export const feedJson = ({ directory, ...rest }) =>
  `{"directory":${directory && `{${directoryJson(directory)}}`},${restJson(rest).slice(1)}`;

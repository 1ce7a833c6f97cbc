import { changes } from '#domain/feed.js';
import { serializerCompiler } from '../serializer.js';

const wholeDirectory = changes.shape.directory.unwrap();
const pageJson = serializerCompiler({ schema: changes.omit({ directory: true }) });
const directoryJson = serializerCompiler({ schema: wholeDirectory.omit({ members: true }) });
const membersJson = serializerCompiler({ schema: wholeDirectory.shape.members });
const written = new WeakMap();

function withMembers(directory) {
  const { members } = directory;
  if (!written.has(members)) written.set(members, membersJson(members));
  return `{"members":${written.get(members)},${directoryJson(directory).slice(1)}`;
}

/** A page of the feed as JSON. A list of members that callers share is serialised only once. */
export const feedJson = (page) =>
  `{"directory":${page.directory && withMembers(page.directory)},${pageJson(page).slice(1)}`;

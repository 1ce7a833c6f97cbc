import { replaceOutcomes, searchOutcomes } from '../repositories/outcomes.js';
import { currentWorkspace } from '../repositories/workspaces.js';

/** Makes a newly approved version the one that speaks for its meeting. */
export async function enterInRegister(scope, { id: meetingId, title, startsAt }, { id, content }) {
  const source = { meetingId, minutesVersionId: id, meetingTitle: title, startsAt };
  const rowsOf = (kind, items) =>
    items.map(({ no, text }) => ({ ...source, kind, no, text, searched: `${text} ${title}`.toLowerCase() }));
  await replaceOutcomes(scope, meetingId, [
    ...rowsOf('decision', content.decisions),
    ...rowsOf('resolution', content.resolutions),
  ]);
}

/** Approved decisions and resolutions, across the meetings that the actor sees. */
export async function listOutcomes(scope, { q = '', ...query }) {
  const { timeZone } = await currentWorkspace(scope);
  return searchOutcomes(scope, { ...query, timeZone, words: q.toLowerCase().split(' ').filter(Boolean) });
}

import { z } from 'zod';
import { actionItem } from './actionItems.js';
import { document } from './documents.js';
import { id, instant } from './fields.js';
import { invitee } from './invitees.js';
import { meeting, meetingGlimpse } from './meetings.js';
import { minutesContent, versionHeader } from './minutes.js';
import { glossary, member, roles, workspace } from './people.js';
import { project } from './projects.js';
import { recording } from './recordings.js';
import { approval, comment, reviewRequest } from './review.js';

/** A meeting with everything under it that the reader may see. It replaces the reader's copy whole. */
export const dossier = z.object({
  meeting: z.union([meeting, meetingGlimpse]),
  invitees: z.array(invitee),
  recordings: z.array(recording),
  versions: z.array(versionHeader),
  working: minutesContent
    .extend({ versionId: id })
    .nullable()
    .describe('The text of the newest version, until that is approved'),
  draftingId: id.nullable().describe('The drafting request under way'),
  reviewRequests: z.array(reviewRequest),
  comments: z.array(comment),
  approvals: z.array(approval),
  actionItems: z.array(actionItem),
  documents: z.array(document),
});

/** What belongs to the workspace and to no one meeting. */
const directory = z.object({
  workspace,
  roles,
  members: z.array(member),
  projects: z.array(project),
  documents: z.array(document),
  glossary,
  partial: z
    .array(z.enum(['members', 'projects']))
    .describe('The lists that hold only their new and changed rows, to be merged by id'),
});

export const changes = z.object({
  cursor: z.string(),
  more: z.boolean(),
  reset: z.boolean().describe('A full pass begins: drop whatever it has not named by the time it ends'),
  serverTime: instant,
  lastRestore: z
    .object({ at: instant, backupAt: instant })
    .nullable()
    .describe('Writes acknowledged between these times were undone by a restore, and can be sent again'),
  directory: directory.nullable(),
  dossiers: z.array(dossier),
  removedMeetingIds: z.array(id),
});

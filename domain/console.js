import { z } from 'zod';
import { count, day, id, instant, line, prose } from './fields.js';
import { emailAddress } from './identity.js';
import {
  DEFAULT_TIME_ZONE,
  ROLES,
  deletionRequest,
  glossary,
  member,
  personName,
  workspace,
} from './people.js';

// What the web admin sends and is sent.

const MB = 1024 * 1024;
export const CONSOLE_LIMITS = Object.freeze({ importRows: 1000, textBytes: MB, logoBytes: 5 * MB });

/** What a member can be given: the three roles, and the admin flag. */
export const GRANTS = [...ROLES, 'admin'];
export const grantsOf = ({ roles, admin }) => (admin ? [...roles, 'admin'] : roles);
export const fromGrants = (grants) => ({
  roles: ROLES.filter((role) => grants.includes(role)),
  admin: grants.includes('admin'),
});

export function statusOf({ active, joined }) {
  if (!active) return 'deactivated';
  return joined ? 'active' : 'invited';
}

function isTimeZone(timeZone) {
  try {
    // Newer engines also take a bare offset, which older phones do not.
    return /^[a-z]/i.test(timeZone) && Boolean(new Intl.DateTimeFormat('en', { timeZone }));
  } catch {
    return false;
  }
}
const timeZone = z.string().max(64).refine(isTimeZone, 'Not a time zone');
const roles = z.array(z.enum(ROLES)).overwrite((given) => fromGrants(given).roles);

export const handedLink = z.object({ url: z.string(), expiresAt: instant });

export const workspaceFields = z.object({ name: line(1, 200), timeZone, heading: prose(0, 500), glossary });
export const workspaceSettings = workspace.extend({ glossary: z.array(z.string()) });
export const newLogo = z.object({ image: z.base64().describe('A PNG or JPEG') });

export const memberFields = z.object({
  displayName: personName,
  designation: line(0, 200),
  roles,
  admin: z.boolean(),
  active: z.boolean(),
});
export const newMember = z.object({
  displayName: personName,
  email: emailAddress,
  designation: memberFields.shape.designation.default(''),
  roles,
  admin: z.boolean().default(false),
});
export const rosterEntry = member.extend({
  admin: z.boolean(),
  email: z.string().nullable(),
  way: z.enum(['password', 'provider']),
  joined: z.boolean(),
  authenticator: z.boolean(),
  lastSeenAt: instant.nullable(),
});
/** A role's group, like the admins', leaves out those who are deactivated. */
export const MEMBER_GROUPS = ['all', ...GRANTS, 'invited', 'deactivated'];
export const rosterFilter = z.object({
  group: z.enum(MEMBER_GROUPS).default('all'),
  q: line(0, 200).default('').describe('Words, each any part of the name, designation or email'),
});
export const memberCounts = z.object(Object.fromEntries(MEMBER_GROUPS.map((group) => [group, count])));
export const invitation = z.object({ userId: id, link: handedLink.nullable() });

export const memberSheet = z.object({ text: z.string().max(CONSOLE_LIMITS.textBytes) });
export const sheetPreview = z.object({
  ignoredColumns: z.array(z.string()),
  rows: z.array(
    z.object({
      row: count,
      displayName: z.string(),
      email: z.string(),
      designation: z.string(),
      roles: z.array(z.string()),
      admin: z.boolean(),
      outcome: z.enum(['new', 'member', 'refused']),
      problems: z.array(z.object({ code: z.string(), value: z.string() })),
    }),
  ),
});
export const importResult = z.object({
  invited: count,
  links: count,
  linksCsv: z.string().describe('The one-time links to hand over'),
});

export const deletionEntry = deletionRequest.extend({
  displayName: z.string(),
  email: z.string().nullable(),
  openActions: count,
});
export const deletedMeeting = z.object({ id, title: z.string(), startsAt: instant, deletedAt: instant });

export const auditFilter = z.object({
  action: line(1, 100).optional(),
  personId: id.optional().describe('Who did it, or to whom it was done'),
  from: day.optional(),
  to: day.optional(),
});
export const auditEntry = z.object({
  id: z.int(),
  at: instant,
  action: z.string(),
  actorId: id.nullable(),
  actorName: z.string().nullable(),
  subjectId: id.nullable(),
  subjectName: z.string().nullable(),
  details: z.record(z.string(), z.unknown()),
});

export const newSeal = z.object({ certificate: prose(1, 100_000), privateKey: prose(1, 100_000) });
export const sealEntry = z.object({
  id,
  certificate: z.string(),
  subject: z.string(),
  fingerprint: z.string(),
  validFrom: instant,
  validTo: instant,
  createdAt: instant,
});

export const firstAdmin = newMember.pick({ displayName: true, email: true });
export const newWorkspace = firstAdmin.extend({
  name: workspaceFields.shape.name,
  timeZone: timeZone.default(DEFAULT_TIME_ZONE),
});
export const hostedWorkspace = workspace.omit({ heading: true, logo: true }).extend({
  activeMembers: count,
  admins: z.array(rosterEntry.pick({ displayName: true, email: true, joined: true })),
});

export const serverState = z.object({
  models: z.array(
    z.object({
      job: z.string(),
      name: z.string(),
      state: z.enum(['waiting', 'download', 'convert', 'ready', 'failed']),
      done: z.number().optional(),
      total: z.number().optional(),
      error: z.string().optional(),
    }),
  ),
  queue: z.array(z.object({ lane: z.string(), waiting: count, running: count })),
  disk: z.object({ freeBytes: z.number(), totalBytes: z.number() }),
  filesInS3: z.boolean(),
  databaseBytes: z.number(),
  workspaces: z.array(
    z.object({ id, name: z.string(), recordingBytes: z.number(), documentBytes: z.number() }),
  ),
});

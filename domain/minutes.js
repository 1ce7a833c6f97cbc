import { z } from 'zod';
import { actionItemFields } from './actionItems.js';
import { count, day, id, ids, instant, language, line, prose, sha256 } from './fields.js';
import { LIMITS } from './limits.js';

export const VERSION_STATUSES = ['draft', 'in_review', 'returned', 'approved'];
const FLAGS = ['other_language', 'uncertain', 'owner_unclear', 'date_unclear'];

const MAX_OUTCOMES = 1000;

// What ties a line to the transcript. Only secretaries receive it.
const tracing = {
  evidence: z.array(id).max(5000).default([]).describe('Ids of the transcript segments cited'),
  flags: z.array(z.enum(FLAGS)).default([]),
};
const agendaOrder = count.nullable().default(null).describe('The section that it stands under');
const assignment = {
  assigneeId: id.nullable().default(null),
  ownerName: line(0, 200).default('').describe('A guest or unit, when no member is assigned'),
  dueDate: day.nullable().default(null),
};

const section = z.object({
  agendaOrder: count,
  title: line(0, 300).default(''),
  body: prose(0, 200_000),
  ...tracing,
});
const outcome = z.object({ no: count, text: prose(1, 10_000), agendaOrder, ...tracing });
const plannedAction = z.object({
  id: id.describe('Becomes the id of the tracked action item, and stays the same across versions'),
  title: actionItemFields.shape.title,
  ...assignment,
  priority: actionItemFields.shape.priority.default('medium'),
  agendaOrder,
  ...tracing,
});
const suggestion = z.object({
  kind: z.enum(['decision', 'resolution', 'action']),
  text: prose(1, 10_000),
  ...assignment,
  agendaOrder,
  ...tracing,
});

const distinctBy = (key) => (items) => new Set(items.map((item) => item[key])).size === items.length;

export const minutesContent = z.object({
  language,
  summary: prose(0, 50_000),
  sections: z.array(section).max(LIMITS.agendaItems).refine(distinctBy('agendaOrder'), 'Repeated section'),
  decisions: z.array(outcome).max(MAX_OUTCOMES),
  resolutions: z.array(outcome).max(MAX_OUTCOMES),
  actions: z.array(plannedAction).max(MAX_OUTCOMES).refine(distinctBy('id'), 'Repeated action').default([]),
  suggestions: z.array(suggestion).max(MAX_OUTCOMES).default([]).describe('"Possibly also"; never printed'),
});

export const newVersion = minutesContent.extend({
  id: id.optional(),
  meetingId: id,
  baseVersionId: id.nullable().default(null).describe('The version that was edited'),
});

export const versionHeader = z.object({
  id,
  meetingId: id,
  version: count,
  status: z.enum(VERSION_STATUSES),
  aiGenerated: z.boolean(),
  authorId: id,
  baseVersionId: id.nullable(),
  conflict: z.boolean().describe('Saved from a version that was no longer the newest'),
  drafting: z
    .object({ model: z.string(), failed: z.boolean(), uncoveredRecordingIds: z.array(id) })
    .nullable(),
  approverIds: z.array(id),
  deadline: day.nullable(),
  snapshotSha256: sha256.nullable(),
  circulatedAt: instant.nullable(),
  withdrawnAt: instant.nullable(),
  approvedAt: instant.nullable(),
  createdAt: instant,
  updatedAt: instant,
});

export const minutesVersion = versionHeader.extend(minutesContent.shape);

export const draftRequest = z.object({
  id: id.optional().describe('Names this request, so that asking again never drafts twice'),
  language: language.optional(),
  quick: z.boolean().optional().describe("Takes the reader's draft, without waiting for the writer model"),
});

export const draftProgress = z.object({
  id,
  state: z.enum(['queued', 'running']),
  progress: z.number().min(0).max(1),
  quickOffered: z.boolean().default(false).describe("The reader's draft is ready, and `quick` would take it"),
});

export const circulation = z.object({
  reviewerIds: ids(LIMITS.invitees).default([]),
  approverIds: ids(50).min(1),
  deadline: day,
});

/** Blank minutes with a section for each agenda item. */
export const emptyContent = (meeting, minutesLanguage = meeting.language) =>
  minutesContent.parse({
    language: minutesLanguage,
    summary: '',
    sections: meeting.agenda.map(({ order, title }) => ({ agendaOrder: order, title, body: '' })),
    decisions: [],
    resolutions: [],
  });

/** Sorts outcomes into the order of their sections and numbers them from 1. */
export function numbered(content) {
  const place = ({ agendaOrder: order }) => order ?? Number.MAX_SAFE_INTEGER;
  const inOrder = (items) => [...items].sort((a, b) => place(a) - place(b));
  const number = (items) => inOrder(items).map((item, index) => ({ ...item, no: index + 1 }));
  return {
    ...content,
    sections: inOrder(content.sections),
    decisions: number(content.decisions),
    resolutions: number(content.resolutions),
    actions: inOrder(content.actions),
  };
}

/** The minutes as anyone but a secretary receives them. */
export function withoutTracing(content) {
  const untraced = (items) => items.map((item) => ({ ...item, evidence: [], flags: [] }));
  return {
    ...content,
    sections: untraced(content.sections),
    decisions: untraced(content.decisions),
    resolutions: untraced(content.resolutions),
    actions: untraced(content.actions),
    suggestions: [],
  };
}

export const newestOf = (versions) =>
  versions.reduce((newest, version) => (newest && newest.version > version.version ? newest : version), null);

export const isOpenForReview = ({ status, withdrawnAt }) => status === 'in_review' && withdrawnAt === null;

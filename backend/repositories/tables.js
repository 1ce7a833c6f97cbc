import { workspaceTable } from './table.js';

const unstamped = { stamped: false };

export const memberships = workspaceTable('memberships', unstamped);
export const auditEntries = workspaceTable('auditEntries', { json: ['details'] });
export const appliedWrites = workspaceTable('appliedWrites');
export const deletionRequests = workspaceTable('deletionRequests');

export const projects = workspaceTable('projects', { json: ['fieldTimes'] });
export const meetings = workspaceTable('meetings', { json: ['agenda', 'formerMembers', 'fieldTimes'] });
export const meetingTies = workspaceTable('meetingTies');
export const invitees = workspaceTable('invitees', { json: ['fieldTimes'] });
export const actionItems = workspaceTable('actionItems', { json: ['minuted', 'fieldTimes'] });
export const documents = workspaceTable('documents');

export const uploads = workspaceTable('uploads');
export const uploadParts = workspaceTable('uploadParts');
export const recordings = workspaceTable('recordings');
export const chunks = workspaceTable('chunks', unstamped);
export const segments = workspaceTable('segments', { json: ['doubtful'], ...unstamped });
export const marks = workspaceTable('marks');

export const minutesVersions = workspaceTable('minutesVersions', { json: ['content', 'drafting'] });
export const draftRequests = workspaceTable('draftRequests', unstamped);
export const reviewRequests = workspaceTable('reviewRequests');
export const comments = workspaceTable('comments');
export const approvals = workspaceTable('approvals');
export const seals = workspaceTable('seals');
export const archiveCopies = workspaceTable('archiveCopies');
export const outcomes = workspaceTable('outcomes');
export const outcomeTrigrams = workspaceTable('outcomeTrigrams');

import { createSelector, lruMemoize } from '@reduxjs/toolkit';
import { DEFAULT_TIME_ZONE } from '#domain/people.js';
import { overlayDossiers, overlayProjects } from '../sync/overlay.js';
import { selectOpen } from './slices/workspaces.js';

const NO_PROGRESS = {};
const OFFLINE = { code: 'offline' };

// Only the latest result is kept: the default would hold on to every state that has passed.
const select = (inputs, combine, resultEqualityCheck) =>
  createSelector(inputs, combine, {
    memoize: lruMemoize,
    memoizeOptions: { resultEqualityCheck },
    argsMemoize: lruMemoize,
    devModeChecks: { identityFunctionCheck: 'never' },
  });

// Compared here, once for each change. In `useSelector` a long list would be compared again at every action.
const sameItems = (a, b) => a.length === b.length && a.every((item, at) => item === b[at]);

const session = (field) => (state) => state.session[field];
const open = (field) => (state) => selectOpen(state)[field];
const selectUserId = ({ session: { user } }) => user?.id ?? null;
const selectOwnWorkspace = ({ session: { workspaces, workspaceId } }) =>
  workspaces.find(({ id }) => id === workspaceId);

export const selectEntries = open('entries');
export const selectAudio = open('audio');
export const selectProgress = (state) => (state.session.online ? selectOpen(state).progress : NO_PROGRESS);

export const selectSession = select(
  ['user', 'workspaces', 'workspaceId', 'serverUrl', 'locale'].map(session),
  (user, workspaces, workspaceId, serverUrl, locale) => ({
    user,
    workspaces,
    workspaceId,
    serverUrl,
    locale,
  }),
);

const selectFeedDirectory = select(
  [open('directory'), selectOwnWorkspace],
  (directory, own) =>
    directory ?? {
      workspace: { name: '', timeZone: DEFAULT_TIME_ZONE, heading: '', logo: null, ...own },
      roles: own?.roles ?? [],
      members: [],
      projects: [],
      documents: [],
      glossary: [],
    },
);

const selectProjects = select([selectFeedDirectory, selectEntries], ({ projects }, entries) =>
  overlayProjects(projects, entries),
);

export const selectDirectory = select([selectFeedDirectory, selectProjects], (directory, projects) => ({
  ...directory,
  projects,
}));

export const selectTimeZone = (state) => selectFeedDirectory(state).workspace.timeZone;

export const selectActor = select(
  [selectUserId, (state) => selectFeedDirectory(state).roles],
  (userId, roles) => ({
    userId,
    roles,
  }),
);

export const selectMembersById = select(
  [(state) => selectFeedDirectory(state).members],
  (members) => new Map(members.map((member) => [member.userId, member])),
);

export const selectDossiersById = select(
  [open('dossiers'), selectEntries, selectUserId, session('workspaceId')],
  (dossiers, entries, userId, workspaceId) => overlayDossiers(dossiers, entries, { userId, workspaceId }),
);

export const selectDossiers = select([selectDossiersById], (byId) =>
  Object.values(byId)
    .map((dossier) => [Date.parse(dossier.meeting.startsAt), dossier])
    .sort(([a], [b]) => b - a)
    .map(([, dossier]) => dossier),
);

export const selectMeetings = select(
  [selectDossiers],
  (dossiers) => dossiers.map(({ meeting }) => meeting).filter(({ glimpse }) => !glimpse),
  sameItems,
);

export const selectActionItems = select(
  [selectDossiers],
  (dossiers) => dossiers.flatMap(({ actionItems }) => actionItems),
  sameItems,
);

export const selectSyncState = select(
  [open('directory'), open('syncing'), open('error'), selectEntries, selectAudio, session('online')],
  (directory, syncing, error, entries, audio, online) => {
    const count = (state) => entries.filter((entry) => entry.state === state).length;
    return {
      loaded: directory !== null,
      syncing,
      error: online ? error : directory ? null : OFFLINE,
      waiting: count('waiting') + audio.filter((row) => !row.uploadedAt && !row.error && !row.live).length,
      failed: count('failed') + audio.filter((row) => row.error).length,
    };
  },
);

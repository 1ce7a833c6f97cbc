import { execFileSync } from 'node:child_process';
import { sha256Of } from '../../../backend/core/secrets.js';
import { PASSWORD } from '../../../backend/services/identity/testing/visitor.js';
import { addMember, addWorkspace } from '../../../backend/testing/people.js';
import * as scenes from '../../../backend/testing/scenes.js';
import { until } from './command.js';
import { asClient, withContext } from './people.js';

export const SECRETARY = 'li.fen@maju.example';
// Every character that COPY must escape, and some that a wrong encoding would spoil.
const AWKWARD = "Tab\there, back\\slash \\N,\nnew line, 'quotes', 陈丽芬 and جاوي";

/** Long enough to draft from. */
const tone = () =>
  execFileSync('ffmpeg', '-v error -f lavfi -i sine=duration=32 -c:a libopus -b:a 6k -f ogg -'.split(' '));

/** A workspace with a secretary, who is a client of the server at `originOf()`. */
export const aSecretary = (data, originOf, { env, ...details } = {}) =>
  withContext(
    data,
    async (context) => {
      const { id: workspaceId } = await addWorkspace(context);
      const member = await addMember(context, workspaceId, { roles: ['secretary'], ...details });
      return { workspaceId, ...asClient(member, originOf) };
    },
    env,
  );

export async function aRecording(secretary, meeting, audio = tone()) {
  const { id } = await secretary.ok.post('/recordings', {
    meetingId: meeting.id,
    source: 'import',
    name: 'tone.ogg',
  });
  await scenes.sendFile(secretary, id, audio, 16_384);
  return id;
}

export const untilTranscribed = (secretary, id) =>
  until('the recording is transcribed', async () => {
    const recording = await secretary.ok.get(`/recordings/${id}`);
    return ['ready', 'failed'].includes(recording.status) && recording;
  });

export async function aDocument(secretary, meeting, bytes) {
  const storageKey = await scenes.uploaded(secretary, 'document', bytes);
  return secretary.ok.post('/documents', { meetingId: meeting.id, name: 'Belanjawan.txt', storageKey });
}

async function approvedMinutes({ secretary, reviewer, chair }, meeting) {
  const draft = await scenes.aDraft(secretary, meeting);
  const version = await scenes.circulate(secretary, draft, [chair], [reviewer]);
  await reviewer.ok.post('/comments', { minutesVersionId: version.id, section: 'summary', text: AWKWARD });
  await scenes.sign(chair, version);
  await until(
    'the copy is sealed',
    async () => (await secretary.get(`/minutes-versions/${version.id}/pdf`)).statusCode === 200,
  );
  return version;
}

/** What the secretary sees at each address: JSON as it is, and a file as its hash. */
export async function readViews(secretary, addresses) {
  const views = {};
  for (const address of addresses) {
    const reply = await secretary.get(address);
    if (reply.statusCode !== 200) throw new Error(`${address}: ${reply.body}`);
    views[address] = reply.headers['content-type'].includes('json') ? reply.json() : sha256Of(reply.bytes);
  }
  return views;
}

/**
 * Fills a running server with one of everything, and leaves one more recording waiting for a worker.
 * Gives the `secretary`, her `views`, the `meeting`, its `document` and the id of that `waiting` recording.
 */
export async function oneOfEverything(bench, data, server) {
  const worker = bench.begin(['worker', '--data', data, '--stand-in']);
  const originOf = () => server.url;
  const secretary = await aSecretary(data, originOf, {
    displayName: 'Chew Li Fen',
    email: SECRETARY,
    password: PASSWORD,
    operator: true,
    admin: true,
  });
  const [reviewer, leaver, chair] = await withContext(data, async (context) => [
    asClient(await addMember(context, secretary.workspaceId, { roles: ['reviewer'] }), originOf),
    asClient(await addMember(context, secretary.workspaceId, { roles: ['reviewer'] }), originOf),
    asClient(
      await addMember(context, secretary.workspaceId, { roles: ['approver'], displayName: "Dato' Harun" }),
      originOf,
    ),
  ]);
  const project = await secretary.ok.post('/projects', { type: 'series', name: 'Board' });
  const meeting = await scenes.aMeeting(secretary, { projectId: project.id });
  for (const member of [reviewer, leaver, chair]) await scenes.invite(secretary, meeting, member);
  const document = await aDocument(secretary, meeting, Buffer.from(AWKWARD));
  await secretary.ok.post('/action-items', {
    meetingId: meeting.id,
    title: 'Get three quotations',
    assigneeId: reviewer.userId,
    dueDate: '2027-05-01',
  });
  const recordingId = await aRecording(secretary, meeting);
  await untilTranscribed(secretary, recordingId);
  const drafted = await until('the draft is made', async () => {
    const reply = await secretary.post(`/meetings/${meeting.id}/draft`, { id: recordingId });
    return reply.statusCode === 200 && reply.json();
  });
  const approved = await approvedMinutes({ secretary, reviewer, chair }, meeting);
  await worker.stop();
  const deletion = await leaver.ok.post('/deletion-requests');
  await secretary.ok.post(`/console/deletion-requests/${deletion.id}/completion`);

  const lists = [
    'invitees',
    'recordings',
    'review-requests',
    'comments',
    'approvals',
    'action-items',
    'documents',
  ];
  const views = await readViews(secretary, [
    ...['/members', '/projects', '/outcomes', '/outcomes?q=board', `/meetings/${meeting.id}`],
    ...lists.map((list) => `/meetings/${meeting.id}/${list}`),
    ...[
      `/recordings/${recordingId}/segments`,
      `/documents/${document.id}/content`,
      `/minutes-versions/${drafted.id}`,
    ],
    ...['', '/paper', '/pdf'].map((form) => `/minutes-versions/${approved.id}${form}`),
  ]);
  const waiting = await aRecording(secretary, await scenes.aMeeting(secretary, { title: 'Board Q4' }));
  return { secretary, views, meeting, document, waiting };
}

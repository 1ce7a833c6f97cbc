import { sha256Of } from '../../core/secrets.js';
import { circulationTo, decisionOn, drawnBy, minutesFor, uploaded } from '../../testing/scenes.js';

// Who gets what from every route. A row is [answers, request], and `request(scene)` gives the ids
// for the path, and the body. The callers, all in the scene's workspace unless said:
//   secretary; reviewer and approver, of the scene's meeting; outsider, who holds those two roles but has
//   no part in it; admin, with no role; operator, with no role either; and stranger, the secretary and
//   admin of another workspace, who sends our ids in their own.

const OK = 'allowed';
const answers = (others, some = {}) => ({ others, ...some });

const anyone = answers(OK);
const secretaryCreates = answers(403, { secretary: OK, stranger: OK });
const participantsRead = answers(404, { secretary: OK, reviewer: OK, approver: OK });
const secretaryEdits = answers(404, { secretary: OK, reviewer: 403, approver: 403 });
const secretaryAlone = answers(404, { secretary: OK });
// Deleting what is not there succeeds for any secretary. The test checks that nothing was deleted.
const deleting = (rule) => ({ ...rule, stranger: OK });
const adminsOwn = answers(403, { admin: OK, stranger: OK });
const adminOnOurs = answers(403, { admin: OK, stranger: 404 });
const operatorAlone = answers(403, { operator: OK });

const nothing = () => ({});
const withBody = (body) => () => ({ body });
const on = (name, body) => (scene) => ({ id: scene[name].id, body });
const onMember = (body) => (scene) => ({ userId: scene.people.outsider.userId, id: scene.meeting.id, body });
const onAccount = (scene) => ({ id: scene.people.outsider.userId });
const newcomer = { displayName: 'Farid', email: 'farid@example.org' };
const sheet = withBody({ text: 'Name,Email\nFarid,farid@example.org' });
const PART = Buffer.from('part');

const MEETING_LISTS =
  'invitees recordings minutes-versions review-requests comments approvals action-items documents';

/** Routes about the caller, which no workspace's consent is needed for. */
export const PERSONAL = {
  'GET /me': [anyone, nothing],
  'PATCH /me': [anyone, withBody({ locale: 'ms' })],
  'GET /workspaces': [anyone, nothing],
  'GET /me/sessions': [anyone, nothing],
  'DELETE /me/sessions/{id}': [anyone, on('meeting')],
  'GET /me/signature': [answers(404, { approver: OK }), nothing],
  'DELETE /me/signature': [anyone, nothing],
  'DELETE /auth/session': [anyone, nothing],
  'GET /console/operator/state': [operatorAlone, nothing],
  'GET /console/operator/workspaces': [operatorAlone, nothing],
  'POST /console/operator/workspaces': [operatorAlone, withBody({ ...newcomer, name: 'New' })],
  'PUT /console/operator/workspaces/{id}/first-admin': [
    answers(403, { operator: 409 }),
    on('workspace', newcomer),
  ],
  'GET /console/operator/providers': [operatorAlone, nothing],
  'PUT /console/operator/workspaces/{id}/trust': [
    operatorAlone,
    on('workspace', { domains: [], allowInternal: false }),
  ],
  'PUT /console/operator/workspaces/{id}/sharing': [operatorAlone, on('workspace', { sharedFrom: null })],
  'GET /console/operator/accounts': [operatorAlone, () => ({ query: '?email=farid@example.org' })],
  'POST /console/operator/accounts/{id}/link': [operatorAlone, onAccount],
  'DELETE /console/operator/accounts/{id}/authenticator': [operatorAlone, onAccount],
};

export const IN_WORKSPACE = {
  'GET /changes': [anyone, nothing],
  'GET /members': [anyone, nothing],
  'GET /projects': [anyone, nothing],
  'GET /meetings': [anyone, nothing],
  'GET /action-items': [anyone, nothing],
  'GET /outcomes': [anyone, nothing],
  'GET /deletion-requests': [anyone, nothing],
  'POST /deletion-requests': [anyone, nothing],
  'PUT /me/signature': [
    answers(404, { approver: OK }),
    (scene) => ({ body: { storageKey: scene.savedSignature } }),
  ],

  'POST /projects': [secretaryCreates, withBody({ type: 'series', name: 'Audit' })],
  'PATCH /projects/{id}': [secretaryEdits, on('project', { name: 'Renamed' })],
  'POST /meetings': [
    { ...secretaryCreates, stranger: 404 },
    ({ project }) => ({ body: { title: 'New', startsAt: '2027-05-01T00:00:00Z', projectId: project.id } }),
  ],
  'GET /meetings/{id}': [participantsRead, on('meeting')],
  'PATCH /meetings/{id}': [secretaryEdits, on('meeting', { title: 'Renamed' })],
  'DELETE /meetings/{id}': [deleting(secretaryEdits), on('meeting')],
  'POST /meetings/{id}/events': [secretaryEdits, on('meeting', { type: 'ended' })],
  ...Object.fromEntries(
    MEETING_LISTS.split(' ').map((rows) => [`GET /meetings/{id}/${rows}`, [participantsRead, on('meeting')]]),
  ),
  'POST /invitees': [
    secretaryEdits,
    ({ meeting }) => ({ body: { meetingId: meeting.id, guestName: 'Guest' } }),
  ],
  'PATCH /invitees/{id}': [secretaryEdits, on('invitee', { attendance: 'present' })],
  'DELETE /invitees/{id}': [deleting(secretaryEdits), on('invitee')],
  'POST /action-items': [
    secretaryEdits,
    ({ meeting }) => ({ body: { meetingId: meeting.id, title: 'Do it' } }),
  ],
  'PATCH /action-items/{id}': [
    { ...secretaryEdits, reviewer: OK },
    on('reviewersAction', { status: 'done' }),
  ],

  'POST /uploads': [secretaryCreates, withBody({ purpose: 'document' })],
  'GET /uploads/{id}': [secretaryAlone, on('recording')],
  'PUT /uploads/{id}/parts/{number}': [
    secretaryAlone,
    ({ recording }) => ({
      id: recording.id,
      number: 0,
      body: PART,
      headers: { 'content-type': 'application/octet-stream', 'x-content-sha256': sha256Of(PART) },
    }),
  ],
  'POST /uploads/{id}/complete': [secretaryAlone, on('recording', { parts: 0, sha256: sha256Of('') })],
  'POST /documents': [
    secretaryEdits,
    async ({ meeting, people }) => ({
      body: {
        meetingId: meeting.id,
        name: 'a.txt',
        storageKey: await uploaded(people.secretary, 'document', PART),
      },
    }),
  ],
  'GET /documents/{id}/content': [participantsRead, on('document')],
  'DELETE /documents/{id}': [deleting(secretaryEdits), on('document')],

  'POST /recordings': [secretaryEdits, ({ meeting }) => ({ body: { meetingId: meeting.id } })],
  'GET /recordings/{id}': [secretaryAlone, on('recording')],
  'DELETE /recordings/{id}': [deleting(secretaryAlone), on('recording')],
  'POST /recordings/{id}/retry': [secretaryAlone, on('recording')],
  'POST /recordings/{id}/marks': [
    secretaryAlone,
    ({ recording: { id } }) => ({ id, body: { id, atMs: 0, kind: 'decision' } }),
  ],
  'GET /recordings/{id}/segments': [secretaryAlone, on('recording')],
  // The scene's recording has no audio, which only the secretary gets far enough to learn.
  'GET /recordings/{id}/audio': [
    answers(404, { secretary: 422 }),
    ({ recording }) => ({ id: recording.id, query: '?fromMs=0&toMs=1' }),
  ],
  'PATCH /segments/{id}': [secretaryAlone, on('segment', { text: 'Corrected' })],
  'POST /meetings/{id}/replacements': [secretaryAlone, on('meeting', { find: 'a', replaceWith: 'b' })],
  'POST /meetings/{id}/draft': [{ ...secretaryEdits, secretary: 422 }, on('meeting', {})],

  'POST /minutes-versions': [secretaryEdits, ({ meeting }) => ({ body: minutesFor(meeting) })],
  'GET /minutes-versions/{id}': [secretaryAlone, on('draft')],
  'GET /minutes-versions/{id}/paper': [participantsRead, on('circulated')],
  'GET /minutes-versions/{id}/pdf': [
    answers(404, { secretary: 409, reviewer: 409, approver: 409 }),
    on('circulated'),
  ],
  'POST /minutes-versions/{id}/circulation': [
    secretaryEdits,
    ({ circulated, people }) => ({
      id: circulated.id,
      body: circulationTo([people.approver], [people.outsider]),
    }),
  ],
  'POST /comments': [
    participantsRead,
    ({ circulated }) => ({ body: { minutesVersionId: circulated.id, section: 'summary', text: 'Hm' } }),
  ],
  'POST /review-requests/{id}/response': [answers(404, { reviewer: OK }), on('reviewRequest')],
  'POST /approvals': [
    answers(404, { approver: OK, secretary: 403, reviewer: 403 }),
    async ({ circulated, people }) => ({
      body: decisionOn(circulated, { signatureKey: await drawnBy(people.approver) }),
    }),
  ],

  'GET /console/workspace': [adminsOwn, nothing],
  'PATCH /console/workspace': [adminsOwn, withBody({ name: 'Renamed' })],
  'PUT /console/workspace/logo': [answers(403, { admin: 422, stranger: 422 }), withBody({ image: 'AAAA' })],
  'DELETE /console/workspace/logo': [adminsOwn, nothing],
  'GET /console/members': [adminsOwn, nothing],
  'POST /console/members': [adminsOwn, withBody({ ...newcomer, roles: [] })],
  'GET /console/members/counts': [adminsOwn, nothing],
  'GET /console/members/export': [adminsOwn, nothing],
  'POST /console/members/import-preview': [adminsOwn, sheet],
  'POST /console/members/import': [adminsOwn, sheet],
  'PATCH /console/members/{userId}': [adminOnOurs, onMember({ designation: 'Director' })],
  'DELETE /console/members/{userId}': [{ ...adminOnOurs, admin: 409 }, onMember()],
  'POST /console/members/{userId}/link': [adminOnOurs, onMember()],
  'POST /console/members/{userId}/relink': [{ ...adminOnOurs, admin: 409 }, onMember()],
  'GET /console/members/{userId}/sessions': [adminOnOurs, onMember()],
  'DELETE /console/members/{userId}/sessions/{id}': [
    adminOnOurs,
    async ({ people: { outsider } }) => ({
      userId: outsider.userId,
      id: (await outsider.ok.get('/me/sessions')).items[0].id,
    }),
  ],
  'GET /console/sign-in': [adminsOwn, nothing],
  'PUT /console/sign-in/authenticator': [adminsOwn, withBody({ required: false })],
  'PUT /console/sign-in/draft': [
    answers(403, { admin: 422, stranger: 422 }),
    withBody({ protocol: 'saml', metadata: '<no/>' }),
  ],
  'DELETE /console/sign-in/draft': [adminsOwn, nothing],
  'POST /console/sign-in/test': [answers(403, { admin: 409, stranger: 409 }), nothing],
  'PUT /console/sign-in/provider': [answers(403, { admin: 409, stranger: 409 }), withBody({ enabled: true })],
  'GET /console/deletion-requests': [adminsOwn, nothing],
  'POST /console/deletion-requests/{id}/completion': [
    adminOnOurs,
    async ({ people }) => ({ id: (await people.outsider.ok.post('/deletion-requests')).id }),
  ],
  'GET /console/deleted-meetings': [adminsOwn, nothing],
  'POST /console/deleted-meetings/{id}/restoration': [
    adminOnOurs,
    async ({ meeting: { id }, people }) => people.secretary.ok.delete(`/meetings/${id}`).then(() => ({ id })),
  ],
  'GET /console/audit': [adminsOwn, nothing],
  'POST /console/audit/export': [adminsOwn, withBody({})],
  'GET /console/seals': [adminsOwn, nothing],
  'POST /console/seals': [
    answers(403, { admin: 422, stranger: 422 }),
    withBody({ certificate: 'x', privateKey: 'x' }),
  ],
};

/** The one route that needs no session. Its refusals are tested with sign-in. */
export const PUBLIC = ['POST /auth/session'];

export const answerOf = ({ statusCode }) => (statusCode < 300 ? OK : statusCode);

import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { roster } from '../../repositories/console/roster.js';
import { memberships } from '../../repositories/tables.js';
import { addMember } from '../../testing/people.js';
import { testServer } from '../../testing/testServer.js';
import { admit } from './admission.js';
import * as identity from './index.js';
import { administeredWorkspace, ageTickets, saveSignature } from './testing/admin.js';
import { PASSWORD, visitor } from './testing/visitor.js';

const server = await testServer();
const { context } = server;
const board = await administeredWorkspace(context, { name: 'Board' });
const rival = await administeredWorkspace(context, { name: 'Rival' });
const ANOTHER_PASSWORD = 'empat biji durian masak';

const newEmail = () => `${randomUUID()}@luar.example`;
const clientFor = ({ token }) => server.client({ authorization: `Bearer ${token}` });
const namesOpenTo = async (person) =>
  (await clientFor(person).ok.get('/workspaces')).items.map(({ name }) => name);
const admitted = ({ userId }, workspaceId) =>
  context.db.transaction().execute((trx) => admit(trx, { userId, method: 'password' }, workspaceId));
const stateOf = async ({ run }, { userId }) => (await run(roster)).find((one) => one.userId === userId);
const newChair = () => addMember(context, board.id, { roles: ['approver'], password: PASSWORD });

describe('an invitation', () => {
  test('lists the member at once, survives a preview, and works once', async () => {
    const email = newEmail();
    const siti = await board.invite(email.toUpperCase());
    expect(await stateOf(board, siti)).toMatchObject({ email, way: 'password', joined: false });
    await expect(board.invite(email)).rejects.toMatchObject({ code: 'already_member' });
    expect((await visitor(server).open(siti.link.path)).title).toBe('Join Board');

    expect(await namesOpenTo(await visitor(server).enterByLink(siti.link))).toEqual(['Board']);
    expect(await stateOf(board, siti)).toMatchObject({ joined: true, lastSeenAt: expect.any(String) });
    expect((await visitor(server).open(siti.link.path, { password: ANOTHER_PASSWORD })).status).toBe(410);
    expect((await board.logged()).slice(-3)).toEqual(['member.invited', 'member.joined', 'session.started']);
  });

  test.each([
    ['after a week', () => ageTickets(context, 7 * 24 * 3600)],
    ['when a new one is made', (userId) => board.run(identity.createMemberLink, userId)],
    [
      'when the member is deactivated',
      (userId) => board.run(memberships.updateWhere, { userId }, { active: false }),
    ],
  ])('stops working %s', async (_when, happen) => {
    const { userId, link } = await board.invite(newEmail());
    await happen(userId);
    expect((await visitor(server).open(link.path, { password: PASSWORD })).status).toBe(410);
  });

  test('sends an admin with no role to the web admin', async () => {
    const { link } = await board.invite(newEmail(), { roles: [], admin: true });
    expect((await visitor(server).open(link.path, { password: PASSWORD })).left).toBe('/admin/?signIn=1');
  });

  test('adds a second workspace only when its own link is used with the present password', async () => {
    const chair = await newChair();
    const { link } = await rival.invite(chair.email);
    expect(await namesOpenTo(chair)).toEqual(['Board']);
    await expect(admitted(chair, rival.id)).rejects.toMatchObject({ code: 'no_workspace' });

    await visitor(server).enterByLink(link);
    expect(await namesOpenTo(chair)).toEqual(['Board', 'Rival']);
    await expect(admitted(chair)).rejects.toMatchObject({ code: 'workspace_required' });
    await rival.run(memberships.updateWhere, { userId: chair.userId }, { active: false });
    await expect(admitted(chair, rival.id)).rejects.toMatchObject({ status: 404, code: 'no_workspace' });
    expect(await admitted(chair)).toEqual({
      workspaceId: board.id,
      userId: chair.userId,
      roles: ['approver'],
      admin: false,
    });
  });
});

describe("another workspace's admin", () => {
  test('gains nothing by inviting a member: no password, sessions, reset or news of them', async () => {
    const chair = await newChair();
    const [{ id: sessionId }] = await board.run(identity.memberSessions, chair.userId);
    await rival.invite(chair.email);
    const link = await rival.run(identity.createMemberLink, chair.userId);
    expect(link.kind).toBe('invitation');
    expect((await visitor(server).open(link.path, { password: ANOTHER_PASSWORD })).status).toBe(422);
    expect((await visitor(server).open(link.path.replace('invitation', 'reset'))).status).toBe(410);

    expect(await stateOf(rival, chair)).toMatchObject({ joined: false, lastSeenAt: null });
    expect(await rival.run(identity.memberSessions, chair.userId)).toEqual([]);
    await expect(rival.run(identity.endMemberSession, chair.userId, sessionId)).rejects.toMatchObject({
      status: 404,
    });
    await board.run(identity.endMemberSession, chair.userId, sessionId);
    expect((await clientFor(chair).get('/me')).statusCode).toBe(401);
  });

  test('who takes an address first does not get the workspace that invites it later', async () => {
    const email = newEmail();
    const squatter = await visitor(server).enterByLink((await rival.invite(email)).link);
    await board.invite(email);
    expect(await namesOpenTo(squatter)).toEqual(['Rival']);
  });

  test.each([identity.createMemberLink, identity.relinkMember, identity.memberSessions])(
    'finds no such member with %o',
    (service) => expect(rival.run(service, board.admin.userId)).rejects.toMatchObject({ status: 404 }),
  );
});

describe('a reset by an admin', () => {
  test('leaves no session, old password or saved signature, and is logged and shown', async () => {
    const chair = await newChair();
    await saveSignature(context, chair.userId);
    const halfway = visitor(server);
    await halfway.givePassword(chair.email);

    const link = await board.run(identity.createMemberLink, chair.userId);
    const holder = await visitor(server).enterByLink(link, ANOTHER_PASSWORD);
    expect(await holder.ok.get('/me')).toMatchObject({
      signatureKey: null,
      notices: [{ kind: 'password_reset' }],
    });
    expect((await clientFor(chair).get('/me')).statusCode).toBe(401);
    await expect(halfway.session()).rejects.toThrow('401');
    expect((await visitor(server).givePassword(chair.email)).status).toBe(422);
    expect((await visitor(server).givePassword(chair.email, ANOTHER_PASSWORD)).title).toBe(
      'Changes to your account',
    );
    expect(await board.logged()).toEqual(expect.arrayContaining(['link.created', 'password.reset']));
  });

  test('is refused for an operator and for someone in another workspace, even with a link made before', async () => {
    const [chair, operator] = [await newChair(), await addMember(context, board.id, { operator: true })];
    const { path } = await board.run(identity.createMemberLink, chair.userId);
    await addMember(context, rival.id, { email: chair.email, active: false });
    expect((await visitor(server).open(path, { password: ANOTHER_PASSWORD })).status).toBe(403);
    for (const { userId } of [chair, operator]) {
      await expect(board.run(identity.createMemberLink, userId)).rejects.toMatchObject({
        code: 'belongs_elsewhere',
      });
    }
  });
});

describe('removing a membership', () => {
  const remove = ({ run }, { userId }) =>
    run(async (scope) => {
      await memberships.removeWhere(scope, { userId });
      await identity.forgetIfUnattached(scope, userId);
    });

  test('erases the account, sessions, email and signature only with the last one', async () => {
    const person = await addMember(context, board.id, {});
    await addMember(context, rival.id, { email: person.email });
    await saveSignature(context, person.userId);
    await remove(board, person);
    expect(await namesOpenTo(person)).toEqual(['Rival']);

    await remove(rival, person);
    expect((await clientFor(person).get('/me')).statusCode).toBe(401);
    expect(await identity.findAccounts(context, board.operator, person.email)).toEqual([]);
    const user = await context.db
      .selectFrom('users')
      .selectAll()
      .where('id', '=', person.userId)
      .executeTakeFirst();
    expect(user).toMatchObject({ email: null, signaturePng: null, displayName: person.displayName });
  });

  test('leaves an unanswered invitation an empty account to start afresh with', async () => {
    const chair = await newChair();
    await saveSignature(context, chair.userId);
    const { link } = await rival.invite(chair.email);
    await remove(board, chair);
    const holder = await visitor(server).enterByLink(link, ANOTHER_PASSWORD);
    expect(await holder.ok.get('/me')).toMatchObject({ displayName: 'Siti Hajar', signatureKey: null });
  });
});

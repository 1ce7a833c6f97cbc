import { sql } from 'kysely';
import { describe, expect, test } from 'vitest';
import { verifySeal } from '#documents';
import { signaturePng } from '../../../documents/testing/papers.js';
import { pdfPages, signatureCaptions } from '../../../documents/testing/readPdf.js';
import { writeWorkspace } from '../../core/database.js';
import { sha256Of } from '../../core/secrets.js';
import { auditEntries, memberships } from '../../repositories/tables.js';
import { currentSeal } from '../../services/seals.js';
import * as scenes from '../../testing/scenes.js';
import { testServer } from '../../testing/testServer.js';
import { standInModels } from '../../workers/standInModels.js';
import { startWorker } from '../../workers/worker.js';

const { aDraft, aMeeting, circulate, decisionOn, drawnBy, sign, statusAndCode, uploaded } = scenes;
const server = await testServer();
const { workspace, secretary, chair } = await scenes.committee(server);
const deputy = await workspace.member(['approver'], { displayName: 'Peter Aldous' });
const inWorkspace = (work) => writeWorkspace(server.context, workspace.id, work);
const inReview = async (approvers = [chair]) =>
  circulate(secretary, await aDraft(secretary, await aMeeting(secretary)), approvers);
const latest = ({ id }) => secretary.ok.get(`/minutes-versions/${id}`);
const paperOf = ({ id }) => secretary.ok.get(`/minutes-versions/${id}/paper`);

describe('the signature', () => {
  test('must hold ink', async () => {
    const version = await inReview();
    const { default: sharp } = await import('sharp');
    const blank = await sharp(await signaturePng())
      .linear([1, 1, 1, 0], [0, 0, 0, 0])
      .png()
      .toBuffer();
    for (const signatureKey of [null, await uploaded(chair, 'signature', blank)]) {
      const reply = await chair.post('/approvals', decisionOn(version, { signatureKey }));
      expect(reply.json()).toMatchObject({ status: 422, title: 'Draw your signature to approve' });
    }
  });

  test("must be the signer's own, on the snapshot that was circulated", async () => {
    const version = await inReview();
    const saved = await deputy.ok.put('/me/signature', { storageKey: await drawnBy(deputy) });
    for (const signatureKey of [saved.signatureKey, await drawnBy(deputy)]) {
      expect((await chair.post('/approvals', decisionOn(version, { signatureKey }))).statusCode).toBe(404);
    }
    const stale = decisionOn(version, {
      signatureKey: await drawnBy(chair),
      snapshotSha256: sha256Of('other'),
    });
    expect(statusAndCode(await chair.post('/approvals', stale))).toEqual([409, 'stale_snapshot']);
  });

  test('is shown to no one until every approver has signed', async () => {
    const version = await inReview([chair, deputy]);
    await sign(deputy, version);
    expect(await paperOf(version)).toMatchObject({ approved: false, signatures: [] });
    await sign(chair, version);
    const paper = await paperOf(version);
    expect([paper.approved, paper.signatures.length]).toEqual([true, 2]);
    expect(sha256Of(JSON.stringify(paper.outline))).toBe(version.snapshotSha256);
  });

  test('goes from the profile at once on a deletion request', async () => {
    const leaver = await workspace.member(['approver']);
    await leaver.ok.put('/me/signature', { storageKey: await drawnBy(leaver) });
    const request = await leaver.ok.post('/deletion-requests');
    expect((await leaver.get('/me/signature')).statusCode).toBe(404);
    expect(await leaver.ok.post('/deletion-requests')).toEqual({ ...request, status: 'pending' });
    expect((await leaver.ok.get('/deletion-requests')).items).toEqual([request]);
    expect((await chair.ok.get('/deletion-requests')).items).toEqual([]);
  });
});

describe('races end in one state', () => {
  test('two approvers at once, each tapping twice', async () => {
    const version = await inReview([chair, deputy]);
    const bodies = new Map();
    for (const approver of [chair, deputy])
      bodies.set(approver, decisionOn(version, { signatureKey: await drawnBy(approver) }));
    const replies = await Promise.all(
      [chair, deputy, chair, deputy].map((who) => who.ok.post('/approvals', bodies.get(who))),
    );
    expect(new Set(replies.map(({ id }) => id)).size).toBe(2);
    expect((await latest(version)).status).toBe('approved');
    expect(
      await inWorkspace((scope) =>
        auditEntries.count(scope, { subjectId: version.id, action: 'minutes.approved' }),
      ),
    ).toBe(2);
  });

  test('a return and an approval at once', async () => {
    const version = await inReview([chair, deputy]);
    const signing = decisionOn(version, { signatureKey: await drawnBy(chair) });
    await Promise.all([
      chair.post('/approvals', signing),
      deputy.ok.post('/approvals', decisionOn(version, { decision: 'returned', comment: 'No' })),
    ]);
    const { items } = await secretary.ok.get(`/meetings/${version.meetingId}/minutes-versions`);
    expect(items.map(({ status }) => status)).toEqual(['returned', 'draft']);
    expect((await paperOf(version)).signatures).toEqual([]);
  });

  test('a newer version circulated meanwhile takes no signature from the older', async () => {
    const older = await inReview([chair, deputy]);
    await sign(deputy, older);
    const newer = await circulate(secretary, await aDraft(secretary, { id: older.meetingId }), [
      chair,
      deputy,
    ]);
    const late = await chair.post('/approvals', decisionOn(older, { signatureKey: await drawnBy(chair) }));
    expect(statusAndCode(late)).toEqual([409, 'review_closed']);
    await sign(chair, newer);
    expect((await latest(newer)).status).toBe('in_review');
  });

  test('a file store that fails leaves the version unsigned, and the same request then works', async ({
    onTestFinished,
  }) => {
    const version = await inReview();
    const body = decisionOn(version, { signatureKey: await drawnBy(chair) });
    const { files } = server.context;
    const { get } = files;
    onTestFinished(() => Object.assign(files, { get }));
    files.get = () => Promise.reject(new Error('The file store is down'));
    expect((await chair.post('/approvals', body)).statusCode).toBe(500);
    expect((await latest(version)).status).toBe('in_review');
    files.get = get;
    await chair.ok.post('/approvals', body);
    expect((await latest(version)).status).toBe('approved');
  });
});

describe('approved minutes', () => {
  test('stay the same whatever is renamed, moved, replaced or deleted', async () => {
    const signer = await workspace.member(['approver'], { displayName: 'Roslina' });
    const version = await inReview([signer]);
    await sign(signer, version, { saveToProfile: true });
    const before = await paperOf(version);
    expect((await signer.ok.get('/me/signature')).png).toBe(before.signatures[0].png);

    await signer.ok.put('/me/signature', { storageKey: await drawnBy(signer, { hand: 2 }) });
    await signer.ok.delete('/me/signature');
    await secretary.ok.patch(`/meetings/${version.meetingId}`, {
      title: 'Renamed',
      startsAt: '2030-01-01T00:00:00Z',
    });
    await inWorkspace((scope) => memberships.removeWhere(scope, { userId: signer.userId }));
    await aDraft(secretary, { id: version.meetingId }, { summary: 'A correction' });
    expect(await paperOf(version)).toEqual(before);
    expect((await secretary.ok.get(`/meetings/${version.meetingId}`)).status).toBe('closed');
  });

  test.each([
    "update minutes_versions set status = 'in_review' where id = :id",
    'delete from minutes_versions where id = :id',
    "update approvals set signature_png = 'x' where minutes_version_id = :id",
    'delete from approvals where minutes_version_id = :id',
    'truncate minutes_versions cascade',
  ])('are guarded by the database against: %s', async (statement) => {
    const version = await inReview();
    await sign(chair, version);
    const tampering = inWorkspace(({ trx }) =>
      sql.raw(statement.replace(':id', `'${version.id}'`)).execute(trx),
    );
    await expect(tampering).rejects.toThrow(/permanent record/);
  });

  test('get one sealed archive copy, with the signature above the name', async ({ onTestFinished }) => {
    const own = await scenes.committee(server);
    const version = await circulate(
      own.secretary,
      await aDraft(own.secretary, await aMeeting(own.secretary)),
      [own.chair],
    );
    const fetchCopy = () => own.chair.get(`/minutes-versions/${version.id}/pdf`);
    expect(statusAndCode(await fetchCopy())).toEqual([409, 'not_approved']);
    await sign(own.chair, version);
    onTestFinished(startWorker(server.context, standInModels()).stop);
    await expect.poll(async () => (await fetchCopy()).statusCode, { timeout: 50_000 }).toBe(200);

    const pdf = (await fetchCopy()).rawPayload;
    const { certificate } = await writeWorkspace(server.context, own.workspace.id, currentSeal);
    expect((await verifySeal(pdf, certificate)).subject).toContain('Koperasi Maju');
    expect(signatureCaptions(await pdfPages(pdf))).toMatchObject([
      { caption: expect.stringMatching(/^Dato' Harun.*Chairman/) },
    ]);
  });
});

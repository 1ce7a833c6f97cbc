import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import * as scenes from '../../testing/scenes.js';
import { testServer } from '../../testing/testServer.js';

const { aDraft, aMeeting, circulate, circulationTo, decisionOn, sign, statusAndCode } = scenes;
const server = await testServer();
const { secretary, reviewer, chair } = await scenes.committee(server);
const listed = async (meeting, rows) => (await secretary.ok.get(`/meetings/${meeting.id}/${rows}`)).items;

describe('versions', () => {
  test('two saves from one version are both kept, the second as a conflict', async () => {
    const meeting = await aMeeting(secretary);
    const { id: baseVersionId } = await aDraft(secretary, meeting);
    const saves = await Promise.all(
      ['Mine', 'Yours'].map((summary) => aDraft(secretary, meeting, { baseVersionId, summary })),
    );
    expect(saves.map(({ summary }) => summary)).toEqual(['Mine', 'Yours']);
    expect(await listed(meeting, 'minutes-versions')).toMatchObject([
      { version: 1, conflict: false },
      { version: 2, conflict: false },
      { version: 3, conflict: true },
    ]);
  });

  test('outcomes are numbered in the order of the agenda, whatever was sent', async () => {
    const decisions = [2, null, 1].map((agendaOrder) => ({
      no: 9,
      text: `Under ${agendaOrder}`,
      agendaOrder,
    }));
    const saved = await aDraft(secretary, await aMeeting(secretary), { decisions });
    expect(saved.decisions.map(({ no, text }) => `${no} ${text}`)).toEqual([
      '1 Under 1',
      '2 Under 2',
      '3 Under null',
    ]);
    expect(saved.sections[0].title).toBe('Budget');
  });
});

describe('review', () => {
  test("a reviewer's comment reaches the secretary on its section, and counts as an answer", async () => {
    const meeting = await aMeeting(secretary);
    const version = await circulate(secretary, await aDraft(secretary, meeting), [chair], [reviewer]);
    await reviewer.ok.post('/comments', {
      minutesVersionId: version.id,
      section: 'agenda:1',
      text: 'It was RM60,000.',
    });
    expect(version.status).toBe('in_review');
    expect(await listed(meeting, 'comments')).toMatchObject([
      { section: 'agenda:1', authorId: reviewer.userId },
    ]);
    expect(await listed(meeting, 'review-requests')).toMatchObject([{ respondedAt: expect.any(String) }]);
  });

  test('circulating twice changes nothing, and needs approvers who hold the role', async () => {
    const draft = await aDraft(secretary, await aMeeting(secretary));
    const send = (approvers) =>
      secretary.post(`/minutes-versions/${draft.id}/circulation`, circulationTo(approvers));
    expect((await send([])).statusCode).toBe(400);
    expect(statusAndCode(await send([reviewer]))).toEqual([422, 'unknown_member']);
    expect((await send([chair])).json()).toEqual((await send([chair])).json());
  });

  test('a newer version withdraws the older one, and an older draft cannot displace it', async () => {
    const meeting = await aMeeting(secretary);
    const first = await circulate(secretary, await aDraft(secretary, meeting), [chair], [reviewer]);
    const [second, third] = [await aDraft(secretary, meeting), await aDraft(secretary, meeting)];
    await circulate(secretary, third, [chair]);
    const late = { minutesVersionId: first.id, section: 'summary', text: 'Late' };
    expect(statusAndCode(await reviewer.post('/comments', late))).toEqual([409, 'review_closed']);
    const displacing = await secretary.post(
      `/minutes-versions/${second.id}/circulation`,
      circulationTo([chair]),
    );
    expect(statusAndCode(displacing)).toEqual([409, 'version_superseded']);
  });

  test('minutes too long to print are stopped before anyone signs them', async () => {
    const sections = [{ agendaOrder: 1, body: 'Noted.\n'.repeat(10_001) }];
    const { id } = await aDraft(secretary, await aMeeting(secretary), { sections });
    const reply = await secretary.post(`/minutes-versions/${id}/circulation`, circulationTo([chair]));
    expect(statusAndCode(reply)).toEqual([422, 'too_long_to_print']);
    expect(statusAndCode(await secretary.get(`/minutes-versions/${id}/paper`))).toEqual([
      422,
      'too_long_to_print',
    ]);
  });

  test('a return needs a comment, and makes the next draft', async () => {
    const meeting = await aMeeting(secretary);
    const version = await circulate(secretary, await aDraft(secretary, meeting), [chair]);
    const giveBack = (comment) =>
      chair.post('/approvals', decisionOn(version, { decision: 'returned', comment }));
    expect(statusAndCode(await giveBack('  '))).toEqual([422, 'comment_required']);
    await giveBack('Item 1 is wrong.');
    expect(await listed(meeting, 'minutes-versions')).toMatchObject([
      { status: 'returned' },
      { status: 'draft', baseVersionId: version.id, conflict: false },
    ]);
  });
});

test('actions are tracked from circulation, and later versions keep their progress', async () => {
  const meeting = await aMeeting(secretary);
  const kept = {
    id: randomUUID(),
    title: 'Send the budget',
    assigneeId: reviewer.userId,
    dueDate: '2027-05-01',
  };
  const dropped = { id: randomUUID(), title: 'Book a room' };
  const circulateWith = async (actions) =>
    circulate(secretary, await aDraft(secretary, meeting, { actions }), [chair]);
  const tracked = async () =>
    Object.fromEntries((await listed(meeting, 'action-items')).map((item) => [item.id, item]));

  await aDraft(secretary, meeting, { actions: [kept] });
  expect(await tracked()).toEqual({});
  await circulateWith([kept, dropped]);
  await reviewer.ok.patch(`/action-items/${kept.id}`, { status: 'in_progress', notes: 'Half done' });
  await secretary.ok.patch(`/action-items/${kept.id}`, { dueDate: '2027-06-01' });

  await circulateWith([{ ...kept, title: 'Send the revised budget' }]);
  expect(await tracked()).toMatchObject({
    [kept.id]: {
      title: 'Send the revised budget',
      status: 'in_progress',
      notes: 'Half done',
      dueDate: '2027-06-01',
    },
    [dropped.id]: { status: 'cancelled' },
  });
  await circulateWith([kept, dropped]);
  expect((await tracked())[dropped.id].status).toBe('open');
});

test("the record lists only each meeting's latest approved version", async () => {
  const meeting = await aMeeting(secretary, { title: 'Tender Board', startsAt: '2027-03-01T00:30:00+08:00' });
  const approve = async (text) =>
    sign(
      chair,
      await circulate(secretary, await aDraft(secretary, meeting, { decisions: [{ no: 1, text }] }), [chair]),
    );
  await approve('Awarded at 100%_off.');
  await approve('Awarded to Syarikat Baru.');
  await aDraft(secretary, meeting, { decisions: [{ no: 1, text: 'Awarded to nobody.' }] });
  const found = async (query) => (await secretary.ok.get(`/outcomes?${query}`)).items.map(({ text }) => text);
  expect(await found('q=awarded tender&from=2027-03-01&to=2027-03-01')).toEqual([
    'Awarded to Syarikat Baru.',
  ]);
  expect([await found('to=2027-02-28'), await found('q=%25')]).toEqual([[], []]);
});

test('minutes may cite as many lines as fit in a request, and longer lists are refused unread', async () => {
  const meeting = await aMeeting(secretary);
  const citing = (count, segmentId) => {
    const evidence = Array(5000).fill(segmentId);
    const decisions = Array.from({ length: count / 5000 }, (_, no) => ({ no, text: 'Agreed.', evidence }));
    return secretary.post('/minutes-versions', scenes.minutesFor(meeting, { decisions }));
  };
  expect((await citing(50_000, meeting.id)).statusCode).toBe(200);
  expect(statusAndCode(await citing(500_000, 0))).toEqual([413, 'too_large']);
});

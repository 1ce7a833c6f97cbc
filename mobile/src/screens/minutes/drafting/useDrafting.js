import { skipToken } from '@reduxjs/toolkit/query';
import { useEffect, useRef, useState } from 'react';
import { useConnection, useErrorText, usePhone } from '../../../hooks';
import { remoteApi } from '../../../redux/remoteApi';
import { useTask } from '../useTask';

const POLL_MS = 1500;

// One call both starts a draft and asks after it. It answers with progress, which has a `state`, until it
// answers with the version.
const draftCall = ({ meetingId, ...data }) => ({ url: `/meetings/${meetingId}/draft`, method: 'POST', data });

const { useStartDraftMutation, useFollowDraftQuery } = remoteApi.injectEndpoints({
  endpoints: (build) => ({
    startDraft: build.mutation({ query: draftCall }),
    followDraft: build.query({ query: draftCall }),
  }),
});

const isRefusal = (error) => error?.status >= 400 && error.status < 500 && error.status !== 429;

/**
 * Starts an AI draft, or follows the one under way, which goes on while the app is closed.
 * `onDrafted(versionId)` is called when a draft that was started here is on the phone.
 */
export function useDrafting({ meeting, draftingId }, onDrafted) {
  const phone = usePhone();
  const online = useConnection();
  const errorText = useErrorText();
  const [startDraft] = useStartDraftMutation();
  const { run, busy, failure } = useTask();
  const [startedId, setStartedId] = useState(null);
  // Kept until the server has answered, so that asking again after a lost reply does not draft twice.
  const requestId = useRef(null);
  const latest = useRef(null);
  useEffect(() => {
    latest.current = onDrafted;
  });

  const id = startedId ?? draftingId;
  const { currentData: reply, error } = useFollowDraftQuery(
    id && online ? { meetingId: meeting.id, id } : skipToken,
    { pollingInterval: POLL_MS },
  );
  const draftedId = reply && !reply.state ? reply.id : null;
  const refusal = isRefusal(error) ? error : null;

  useEffect(() => {
    if (!draftedId) return;
    phone.refresh().then(() => {
      setStartedId(null);
      if (startedId) latest.current(draftedId);
    });
  }, [draftedId, startedId, phone]);

  async function ask(request) {
    const answer = await startDraft({
      meetingId: meeting.id,
      language: meeting.language,
      ...request,
    }).unwrap();
    setStartedId(answer.state ? answer.id : null);
    if (!answer.state) latest.current(answer.id);
  }

  /** A `quick` draft is the reader's alone, without the server's writer model. */
  const start = ({ quick } = {}) =>
    run(async () => {
      await phone.waitForMeetingWrites(meeting.id);
      requestId.current ??= phone.newId();
      await ask({ id: requestId.current, quick });
      requestId.current = null;
    });

  return {
    start,
    takeQuick: reply?.quickOffered && !busy ? () => run(() => ask({ id, quick: true })) : null,
    running: busy || Boolean(id && !refusal),
    queued: reply?.state === 'queued',
    progress: reply?.state === 'running' ? reply.progress : undefined,
    failure: failure ?? (refusal && errorText(refusal)),
  };
}

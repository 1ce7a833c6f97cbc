import { createAudioSender } from './audioSender.js';
import { mergeDirectories } from './directory.js';
import { isUnsent } from './entries.js';
import { plainProblem, Problem } from './problem.js';
import { createRetrier } from './retrier.js';
import { createUploader } from './uploader.js';

/** Two pages of the feed as one. A reset makes the first one void. */
const joined = (first, second) =>
  second.reset
    ? second
    : {
        ...second,
        reset: first.reset,
        directory: mergeDirectories(first.directory, second.directory),
        dossiers: [...first.dossiers, ...second.dossiers],
        removedMeetingIds: [...first.removedMeetingIds, ...second.removedMeetingIds],
      };

/**
 * Keeps the open workspace in step with the server: pushes the outbox, pulls the feed and sends audio. The
 * three run apart, so that trouble in one never stalls the others.
 */
export function startWorkspaceSync({ data, devices, clock, isOnline, onSent, onWorkspaceLost }) {
  const { outbox, audio, journal, call, lock, publish } = data;
  const uploader = createUploader(call);
  let stopped = false;
  let restoreSeenAt = null;

  const loop = (work) =>
    createRetrier(async () => {
      if (!isOnline()) return;
      try {
        await work();
      } catch (error) {
        if (error.code === 'no_workspace' && !stopped) onWorkspaceLost();
        throw error;
      }
    }, devices.pace);

  const sentEntries = () => outbox.entries().filter((entry) => !isUnsent(entry));
  const unsentFor = (meetingId) =>
    outbox.entries().filter((entry) => entry.meetingId === meetingId && isUnsent(entry));

  async function fetchPage(cursor) {
    const { data: page } = await call({ url: '/changes', params: { cursor, partial: true } });
    clock.learn(page.serverTime);
    return page;
  }

  /** The next stride of the feed, as one page. A failure part of the way keeps what has arrived. */
  async function fetchStride(cursor) {
    const stride = data.mirror.stride();
    let page = await fetchPage(cursor);
    while (page.more && page.dossiers.length < stride && !stopped) {
      const next = await fetchPage(page.cursor).catch(() => null);
      if (!next) break;
      page = joined(page, next);
    }
    return page;
  }

  async function pullPages() {
    for (;;) {
      if (devices.tabs) await lock('feed', data.mirror.load);
      const cursor = data.mirror.cursor();
      const page = await fetchStride(cursor);
      // A page is only good against the cursor that it answers, which another tab may have moved.
      const caughtUp = await lock('feed', async () => {
        if (devices.tabs) await data.mirror.load();
        return !stopped && data.mirror.cursor() === cursor && data.mirror.apply(page);
      });
      if (caughtUp || stopped) return page;
    }
  }

  async function pullFeed() {
    // Only what was acknowledged before this pull began is sure to be in it.
    const sent = sentEntries();
    const uploaded = audio.rows().filter(({ uploadedAt }) => uploadedAt);
    const before = data.mirror.dossiers();
    const { lastRestore } = await pullPages();
    if (stopped) return;

    await outbox.correctTimes();
    if (sent.length > 0) {
      await journal.keep(sent);
      await outbox.settle(sent);
    }
    if (lastRestore && lastRestore.at !== restoreSeenAt) {
      await journal.recall(lastRestore, (lost) => outbox.offer(lost, { code: 'server_restored' }));
      restoreSeenAt = lastRestore.at;
    }
    await audio.reconcile(uploaded, data.mirror.dossiers());
    if (data.mirror.dossiers() !== before) await data.forgetOrphanedReplies();
  }

  const pull = loop(async () => {
    publish({ syncing: true });
    try {
      await pullFeed();
      publish({ syncing: false, error: null });
    } catch (error) {
      publish({ syncing: false, error: plainProblem(error) });
      throw error;
    }
  });

  const push = loop(async () => {
    try {
      await outbox.replay({ before: () => devices.tabs && outbox.load(), onSent });
    } finally {
      if (sentEntries().length > 0) {
        pull.run();
        sendAudio.run();
      }
    }
  });

  const sendAll = createAudioSender({
    audio,
    uploader,
    call,
    publish,
    now: clock.now,
    meetingIsUnsent: (id) => unsentFor(id).some(({ entity, op }) => entity === 'meeting' && op === 'create'),
    onUploaded: pull.run,
  });

  const sendAudio = loop(() =>
    lock('upload', async () => {
      if (devices.tabs) await audio.load();
      await audio.recover();
      await sendAll();
    }),
  );

  async function refresh() {
    sendAudio.run();
    const pushError = await push.run();
    return (await pull.run()) ?? pushError;
  }

  const poll = setInterval(refresh, devices.pace.pollMs);
  refresh();

  return {
    uploader,
    refresh,
    push: push.run,
    pull: pull.run,
    sendAudio: sendAudio.run,

    async waitForMeetingWrites(meetingId) {
      if (!isOnline()) throw new Problem('offline');
      const pushError = await push.run();
      if (unsentFor(meetingId).length > 0) throw pushError ?? new Problem('unsent_changes');
      const pullError = await pull.run();
      if (pullError) throw pullError;
    },

    stop() {
      stopped = true;
      clearInterval(poll);
      for (const each of [push, pull, sendAudio]) each.stop();
    },
  };
}

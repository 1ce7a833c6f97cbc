import { mergeDirectories } from './directory.js';

const DIRECTORY = 'directory';
const MANIFEST = 'manifest';
const BLANK = { cursor: null, serverTime: null, midPass: false, unconfirmed: [], stamps: {} };

const shardOf = (meetingId) => meetingId.slice(0, 2);

/**
 * The phone's copy of the feed, in up to 256 files so that one change rewrites little. The manifest holds the
 * cursor and is written last: after a crash the files are never behind it.
 */
export function createMirror({ folder, newId, publish }) {
  let manifest = BLANK;
  let shards = {};
  let written = {};
  let dossiers = {};

  function show() {
    const { [DIRECTORY]: directory = null, ...groups } = shards;
    // Frozen, so that the store does not walk through every row to freeze it.
    dossiers = Object.freeze(Object.assign({}, ...Object.values(groups)));
    publish({ directory, dossiers });
  }

  const differing = (stamps, others) => Object.keys(stamps).filter((name) => stamps[name] !== others[name]);

  return {
    cursor: () => manifest.cursor,
    serverTime: () => manifest.serverTime,
    dossiers: () => dossiers,

    /**
     * How many meetings are worth gathering for one `apply`. Many at once rewrite every file and redraw every
     * list, so a long pass takes ever larger steps, and its cost stays in proportion to its length.
     */
    stride: () => (manifest.midPass ? Object.keys(dossiers).length / 2 : 0),

    /** Reads what is on disk and not yet in memory: everything at start-up, and later another tab's work. */
    async load() {
      try {
        const stored = await folder.read(MANIFEST);
        if (!stored || differing(stored.stamps, written).length === 0) return;
        const names = differing(stored.stamps, manifest.stamps);
        const read = await Promise.all(names.map(async (name) => [name, await folder.read(name)]));
        if (read.some(([, shard]) => shard === null)) return;
        shards = { ...shards, ...Object.fromEntries(read) };
        manifest = stored;
        written = stored.stamps;
        show();
      } catch {
        // It is only a copy: the next pull brings what could not be read.
      }
    },

    /** Resolves to whether the copy has caught up with the server. */
    async apply({ cursor, serverTime, more, reset, directory, dossiers: arrived, removedMeetingIds }) {
      // What changes during a pass of several pages is left to the next pass.
      const caughtUp = !more && !manifest.midPass;
      const unconfirmed = new Set(reset ? Object.keys(dossiers) : manifest.unconfirmed);
      const changed = directory ? { [DIRECTORY]: mergeDirectories(shards[DIRECTORY], directory) } : {};
      const shardFor = (id) => (changed[shardOf(id)] ??= { ...shards[shardOf(id)] });

      for (const dossier of arrived) {
        shardFor(dossier.meeting.id)[dossier.meeting.id] = dossier;
        unconfirmed.delete(dossier.meeting.id);
      }
      for (const id of [...removedMeetingIds, ...(caughtUp ? unconfirmed : [])]) {
        if (id in dossiers) delete shardFor(id)[id];
      }

      const stamp = newId().slice(0, 8);
      const stamps = { ...manifest.stamps };
      for (const name of Object.keys(changed)) stamps[name] = stamp;
      manifest = { cursor, serverTime, stamps, midPass: more, unconfirmed: caughtUp ? [] : [...unconfirmed] };
      shards = { ...shards, ...changed };
      if (Object.keys(changed).length > 0) show();

      // One by one, so that the screen can answer in between.
      for (const name of differing(stamps, written)) await folder.write(name, shards[name]);
      await folder.write(MANIFEST, manifest);
      written = stamps;
      return caughtUp;
    },
  };
}

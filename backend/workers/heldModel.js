const IDLE_MS = 5 * 60_000;

/** A model that is loaded when first used, and freed when it has been idle for a while or has failed its only user. */
export function heldModel(open) {
  let loading = null;
  let users = 0;
  let idleTimer;

  async function close() {
    clearTimeout(idleTimer);
    const closing = loading;
    loading = null;
    await closing?.then((model) => model.close()).catch(() => {}); // One that never loaded has nothing to free.
  }

  async function use(work) {
    clearTimeout(idleTimer);
    loading ??= open();
    users += 1;
    try {
      return await work(await loading);
    } catch (error) {
      if (users === 1) await close();
      throw error;
    } finally {
      users -= 1;
      if (users === 0) idleTimer = setTimeout(close, IDLE_MS).unref();
    }
  }

  return { use, close };
}

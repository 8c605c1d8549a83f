import { EventEmitter } from 'node:events';

const LOOK_INTERVAL_MS = 100;
// For a slow commit or another host's clock. Past it, a waiter hears when its wait is over.
const LEEWAY_MS = 5000;
// How long a listening connection can be dead before that is noticed.
const UNNOTICED_MS = 10_000;

/** The name under which a wallet's taking of a request is announced. Its end has the bare id. */
export const takingOf = (id) => `${id}:taken`;

/**
 * The sites that are waiting, in this process, for a request to change. A change made here wakes
 * them at once. Other processes' changes come through `listen`, which only PostgreSQL has. While
 * nothing listens and anyone waits, it asks `changedBetween` instead.
 */
export function createWaiters({ changedBetween, listen, clock }) {
  const changes = new EventEmitter().setMaxListeners(0);
  let waiting = 0;
  let closed = false;
  let isListening = false;
  let nextLook, stopListening;

  const wake = (id) => changes.emit(id, true);

  const lookSoon = (since) => setTimeout(look, LOOK_INTERVAL_MS, since).unref();

  async function look(since) {
    const now = clock.now();
    const wasListening = isListening;
    // While the database is away, waiters wait on. Each reports the fault when its time is up.
    const ended = await changedBetween(since - LEEWAY_MS, now + LEEWAY_MS).catch(() => null);
    ended?.forEach(wake);
    const hasCaughtUp = ended && wasListening && isListening;
    nextLook = waiting && !hasCaughtUp && !closed ? lookSoon(ended ? now : since) : undefined;
  }

  function onListening(isNow) {
    isListening = isNow;
    if (!closed) nextLook ??= lookSoon(clock.now() - UNNOTICED_MS);
  }

  return {
    wake,
    count: () => waiting,
    wakeAll: () => changes.eventNames().forEach(wake),

    close() {
      closed = true;
      clearTimeout(nextLook);
      stopListening?.();
      for (const id of changes.eventNames()) changes.emit(id, false);
    },

    /**
     * Start watching before reading the request, so that no change falls between the two. A change
     * is the request's end or, with `alsoTaking`, a wallet's taking of it.
     */
    watch(id, { alsoTaking } = {}) {
      const names = alsoTaking ? [id, takingOf(id)] : [id];
      let listener, timer;
      const changed = new Promise((resolve) => (listener = resolve));
      for (const name of names) changes.on(name, listener);
      return {
        /** Waits for a change, at most `ms`. False when the watch or the relay stopped first. */
        async changeWithin(ms) {
          if (closed) return false;
          timer = setTimeout(listener, ms, true);
          stopListening ??= listen?.('idv_request_ended', { onMessage: wake, onListening });
          if (!isListening) nextLook ??= lookSoon(clock.now());
          waiting += 1;
          return changed.finally(() => (waiting -= 1));
        },
        stop() {
          clearTimeout(timer);
          for (const name of names) changes.off(name, listener);
          listener(false);
        },
      };
    },
  };
}

import { setTimeout as sleep } from 'node:timers/promises';

const RECONNECT_MS = 500;
// A connection that a firewall has dropped says nothing, so it is asked.
const HEARTBEAT_MS = 5000;

/**
 * Keeps one PostgreSQL connection listening on `channel`, and gives the function that stops it.
 * What is sent between `onListening(false)` and `onListening(true)` is lost, as can be what was
 * sent in the last seconds before.
 */
export function listen(newClient, channel, { onMessage, onListening }) {
  const stopped = new AbortController();
  const pause = (ms, signal) => sleep(ms, null, { signal, ref: false }).catch(() => {});
  let client;

  async function listenUntilLost() {
    const lost = new AbortController();
    client = newClient()
      .on('notification', ({ payload }) => onMessage(payload))
      .on('error', () => lost.abort())
      .on('end', () => lost.abort());
    await client.connect();
    const subscribe = () => client.query(`listen ${channel}`);
    await subscribe();
    onListening(true);
    try {
      for (;;) {
        await pause(HEARTBEAT_MS, lost.signal);
        await subscribe();
      }
    } finally {
      onListening(false);
    }
  }

  async function run() {
    while (!stopped.signal.aborted) {
      await listenUntilLost().catch(() => void client.end());
      await pause(RECONNECT_MS, stopped.signal);
    }
  }

  run();
  return () => {
    stopped.abort();
    client.end();
  };
}

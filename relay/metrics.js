import Fastify from 'fastify';
import { collectDefaultMetrics, Gauge, Histogram } from 'prom-client';

const SECONDS = [0.005, 0.025, 0.1, 0.5, 2.5, 10];

/**
 * A server of its own for `GET /metrics`, so that the public port never shows them. Call it before
 * `relay` is ready. A call is labelled by its route's pattern, never by its path.
 */
export function createMetricsServer(relay) {
  const { registry } = relay.monitor;
  const registers = [registry];
  collectDefaultMetrics({ register: registry });
  new Gauge({
    name: 'idv_waiting',
    help: 'Calls that are waiting for a request to end.',
    registers,
    collect() {
      this.set(relay.stores.requests.waiters.count());
    },
  });
  const calls = new Histogram({
    name: 'idv_http_request_duration_seconds',
    help: 'Calls by route and status, and their time.',
    labelNames: ['method', 'route', 'status'],
    buckets: SECONDS,
    registers,
  });
  relay.addHook('onResponse', ({ method, routeOptions }, reply, done) => {
    const labels = { method, route: routeOptions.url ?? 'none', status: reply.statusCode };
    calls.observe(labels, reply.elapsedTime / 1000);
    done();
  });

  const server = Fastify({ forceCloseConnections: true });
  server.get('/metrics', (_, reply) => {
    reply.type(registry.contentType);
    return registry.metrics();
  });
  relay.addHook('onClose', () => server.close());
  return server;
}

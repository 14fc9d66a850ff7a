import { hash, timingSafeEqual } from 'node:crypto';
import type { FastifyInstance } from 'fastify';
import type { Services } from '../services';
import { unauthorised } from './errors';

const digest = (text: string): Buffer => hash('sha256', text, 'buffer');

/** Prometheus metrics at /metrics for whoever holds METRICS_TOKEN. Without one, nothing is measured or served. */
export async function metricsRoutes(app: FastifyInstance, { db, settings }: Services): Promise<void> {
  if (!settings.METRICS_TOKEN) return;
  const expected = digest(`Bearer ${settings.METRICS_TOKEN}`);
  // In the package's bundle, a CommonJS library that is loaded late has only its default export.
  const { collectDefaultMetrics, Gauge, Histogram, Registry } = (await import('prom-client')).default;
  const registry = new Registry();
  const registers = [registry];
  collectDefaultMetrics({ register: registry });

  const requests = new Histogram({
    name: 'groundstamp_request_duration_seconds',
    help: 'Time to answer, by route pattern and status',
    labelNames: ['method', 'route', 'status'],
    buckets: [0.005, 0.025, 0.1, 0.5, 2, 8],
    registers,
  });
  app.addHook('onResponse', ({ method, routeOptions }, { statusCode, elapsedTime }, done) => {
    requests.observe({ method, route: routeOptions.url ?? 'unknown', status: statusCode }, elapsedTime / 1000);
    done();
  });

  const databaseUp = new Gauge({ name: 'groundstamp_database_up', help: '1 if the database answers', registers });
  const lastSuccess = new Gauge({
    name: 'groundstamp_job_last_success_timestamp_seconds',
    help: 'When each scheduled job last finished without an error; 0 if it never has',
    labelNames: ['name'],
    registers,
  });

  app.get('/metrics', { schema: { hide: true } }, async ({ headers }, reply) => {
    if (!timingSafeEqual(digest(headers.authorization ?? ''), expected)) throw unauthorised();
    const jobs = await db
      .selectFrom('jobs')
      .selectAll()
      .execute()
      .catch(() => null);
    databaseUp.set(jobs ? 1 : 0);
    for (const { name, succeededAt } of jobs ?? []) lastSuccess.set({ name }, (succeededAt ?? 0) / 1000);
    return reply.type(registry.contentType).send(await registry.metrics());
  });
}

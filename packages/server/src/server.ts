import { fastify } from 'fastify';
import type { Context } from './context';
import { allJobs, features } from './features';
import { handleErrors, REFUSE_EARLY } from './http/errors';
import { shedLoad } from './http/load';
import { describeRoutes } from './http/openapi';
import { checkWithValibot, type App, type ValibotTypes } from './http/schemas';
import { startJobs } from './jobs';

/** A report with 100 parties is under 4 KB. */
export const MAX_BODY_BYTES = 16 * 1024;
/** A connection on which nothing moves for this long is closed. Slow is fine; stalled is not. */
const STALL_MS = 120_000;

export async function buildApp(ctx: Context): Promise<App> {
  const app = fastify({
    ...REFUSE_EARLY,
    bodyLimit: MAX_BODY_BYTES,
    connectionTimeout: STALL_MS,
    // As long as an upload token lives: 2 MiB at 20 kbit/s.
    requestTimeout: 15 * 60_000,
    trustProxy: ctx.settings.trustedProxies,
    forceCloseConnections: 'idle',
  }).withTypeProvider<ValibotTypes>();
  checkWithValibot(app);
  handleErrors(app, ctx);
  if (ctx.settings.shedLoad) shedLoad(app, ctx.backlog);
  app.addHook('onRequest', (request, reply, next) => {
    reply.header('cache-control', 'no-store').header('x-content-type-options', 'nosniff');
    // Many clients name a type on every request, even one with no body.
    if (!request.headers['transfer-encoding'] && !Number(request.headers['content-length']))
      delete request.raw.headers['content-type'];
    next();
  });
  await describeRoutes(app);
  for (const { routes } of features) if (routes) await app.register(async (scope: App) => routes(scope, ctx));
  return app;
}

export interface RunningServer {
  readonly app: App;
  readonly url: string;
  /** Stops listening and stops the jobs. The database stays open. */
  readonly close: () => Promise<void>;
}

/** How long requests under way get to finish when the server stops. Phones retry the rest. */
const GRACE_MS = 3000;

export async function startServer(
  ctx: Context,
  { host = '127.0.0.1', port = 0, jobs = true, heavyJobs = true } = {},
): Promise<RunningServer> {
  const app = await buildApp(ctx);
  const url = await app.listen({ host, port, backlog: 4096 });
  const stopJobs = startJobs(jobs ? allJobs(ctx).filter(({ heavy }) => heavyJobs || !heavy) : [], ctx);
  async function close(): Promise<void> {
    const cutOff = setTimeout(() => app.server.closeAllConnections(), GRACE_MS);
    await Promise.all([app.close(), stopJobs()]);
    clearTimeout(cutOff);
  }
  return { app, url, close };
}

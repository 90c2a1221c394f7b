/** What gives way under overload, in this order: reads, reports that have not begun, submissions. */
import type { RouteOptions } from 'fastify';
import type { Backlog } from './backlog';
import { ReadGate } from './read-gate';
import { busy } from './refusal';
import type { App } from './schemas';

declare module 'fastify' {
  interface FastifyContextConfig {
    /** Marks the first and the last call of filing a report. A photo that is on its way is never put off. */
    readonly filing?: 'start' | 'end';
  }
}

const TICK_MS = 50;
/** For each route: as a rule, and while reports are waiting. */
const READS_AT_ONCE = { usual: 16, yielding: 3 };
const READS_YIELD_AFTER_MS = 200;
/** A phone that is put off before its upload has spent none of its data. */
const STARTS_REFUSED_AFTER_MS = 1500;
export const MAX_BACKLOG = 1500;

/** A proxy takes a server that fails its health check out of service, which would overload the others. */
const ALWAYS_SERVED = '/health';

function addHook<Name extends 'onRequest' | 'onSend'>(
  route: RouteOptions,
  name: Name,
  hook: Extract<RouteOptions[Name], unknown[]>[number],
): void {
  Object.assign(route, { [name]: [hook, route[name] ?? []].flat() });
}

/** Refuses with 503 before a body is read, so that no work is spent on what cannot be finished. */
export function shedLoad(app: App, backlog: Backlog): void {
  const gates: ReadGate[] = [];
  let waitedMs = 0;
  const timer = setInterval(() => {
    waitedMs = backlog.waitedMs();
    for (const gate of gates) gate.sweep();
  }, TICK_MS).unref();
  app.addHook('onClose', () => clearInterval(timer));

  app.addHook('onRoute', (route) => {
    const filing = route.config?.filing;
    if (filing) {
      addHook(route, 'onRequest', (_request, _reply, next) => {
        const isLate = filing === 'start' && waitedMs > STARTS_REFUSED_AFTER_MS;
        next(isLate || backlog.size >= MAX_BACKLOG ? busy() : undefined);
      });
    } else if (
      [route.method].flat().some((m) => m === 'GET' || m === 'HEAD') &&
      route.url !== ALWAYS_SERVED
    ) {
      const gate = new ReadGate(() => READS_AT_ONCE[waitedMs > READS_YIELD_AFTER_MS ? 'yielding' : 'usual']);
      gates.push(gate);
      addHook(route, 'onRequest', (_request, reply, next) => gate.enter(reply, next));
      addHook(route, 'onSend', (_request, reply, _payload, next) => {
        gate.leave(reply);
        next();
      });
    }
  });
}

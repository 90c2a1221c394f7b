import { subscribe, unsubscribe } from 'node:diagnostics_channel';
import type { FastifyInstance } from 'fastify';
import type * as v from 'valibot';

export interface Route {
  /** `GET /records/:id` */
  readonly name: string;
  readonly method: string;
  readonly url: string;
  readonly schema: Partial<Record<'params' | 'querystring' | 'body', v.GenericSchema>> & {
    readonly security?: unknown;
  };
}

/** Builds a server, and gives it with its routes as Fastify registered them. */
export async function withRouteTable<T extends { readonly app: Pick<FastifyInstance, 'server'> }>(
  build: () => Promise<T>,
): Promise<[T, Route[]]> {
  const registered = new Map<FastifyInstance['server'], Route[]>();
  function watch(message: unknown): void {
    const { fastify } = message as { fastify: FastifyInstance };
    const routes: Route[] = [];
    registered.set(fastify.server, routes);
    fastify.addHook('onRoute', ({ method: methods, url, schema = {} }) => {
      for (const method of [methods].flat()) {
        if (method !== 'HEAD')
          routes.push({ name: `${method} ${url}`, method, url, schema: schema as Route['schema'] });
      }
    });
  }
  subscribe('fastify.initialization', watch);
  const built = await build().finally(() => unsubscribe('fastify.initialization', watch));
  return [built, registered.get(built.app.server) ?? []];
}

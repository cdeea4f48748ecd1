import { subscribe } from 'node:diagnostics_channel';
import type { Right } from '@pots/server/identity/operators/roles.ts';
import type { FastifyInstance } from 'fastify';
import type { TestBank } from '../../harness/test-bank.ts';

export interface Route {
  method: string;
  path: string;
  /** What an operator needs for it. */
  right?: Right;
}

const routesByServer = new WeakMap<FastifyInstance, Route[]>();

// Fastify announces each new server here, before it has any route.
subscribe('fastify.initialization', (message) => {
  const { fastify } = message as { fastify: FastifyInstance };
  const routes: Route[] = [];

  routesByServer.set(fastify, routes);
  fastify.addHook('onRoute', (route) => {
    const { right } = { ...route.config } as Pick<Route, 'right'>;
    for (const method of [route.method].flat()) routes.push({ method, path: route.url, right });
  });
});

/** All that the server answers, but for the HEAD that Fastify derives from each GET. */
export function routesOf({ server }: TestBank): Route[] {
  const routes = routesByServer.get(server.http);
  if (!routes) throw new Error('This bank started before its routes could be noted');

  return routes.filter(({ method }) => method !== 'HEAD');
}

export function backOfficeRoutesOf(bank: TestBank): Route[] {
  return routesOf(bank).filter(({ path }) => path.startsWith('/admin'));
}

export function nameOf({ method, path }: Route): string {
  return `${method} ${path}`;
}

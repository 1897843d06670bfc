import { subscribe, unsubscribe } from 'node:diagnostics_channel';
import type { FastifyInstance } from 'fastify';
import { expect, test } from 'vitest';
import { addMember, addWorkspace } from '../../src/accounts/members.ts';
import { request } from '../support/client.ts';
import { startSite } from './site.ts';

/** Who may call each route. A new route fails the first test until it is listed here. */
const ROUTES = {
  anyone: [
    'GET /',
    'GET /account',
    'GET /app',
    'GET /app/*',
    'GET /files/:id',
    'GET /health',
    'GET /openapi.json',
    'GET /webhooks/whatsapp',
    'OPTIONS *',
    'POST /auth/code',
    'POST /auth/refresh',
    'POST /auth/sign-out',
    'POST /auth/verify',
    'POST /webhooks/whatsapp',
  ],
  user: ['DELETE /notices/:id', 'GET /me', 'GET /notices', 'PUT /devices'],
  member: [
    'DELETE /conversations/:id/messages/:messageId',
    'GET /conversations',
    'GET /conversations/:id',
    'GET /conversations/:id/messages',
    'GET /media/:id',
    'GET /media/:id/link',
    'GET /templates',
    'GET /usage',
    'GET /workspace',
    'POST /conversations/:id/handback',
    'POST /conversations/:id/messages',
    'POST /conversations/:id/messages/:messageId/retry',
    'POST /conversations/:id/read',
    'POST /conversations/:id/status',
    'POST /conversations/:id/takeover',
    'POST /media',
  ],
  owner: [
    'DELETE /knowledge/:id',
    'DELETE /templates/:id',
    'GET /knowledge',
    'GET /knowledge/:id',
    'GET /workspace/ai-lines',
    'POST /knowledge',
    'POST /knowledge/:id/retry',
    'POST /templates',
    'POST /templates/import',
    'PUT /knowledge/:id',
    'PUT /templates/:id',
    'PUT /workspace/ai-lines',
  ],
};

/** What a stranger, another workspace's owner, an agent and an owner get. Null is whatever the route answers its owner. */
const REFUSALS = {
  anyone: [null, null, null, null],
  user: [401, null, null, null],
  member: [401, 403, null, null],
  owner: [401, 403, 403, null],
};

const startWholeSite = () => startSite({}, { webAppDir: import.meta.dirname });

test('every route is in the table', async () => {
  const routes: string[] = [];
  const collect = (message: unknown) =>
    (message as { fastify: FastifyInstance }).fastify.addHook('onRoute', ({ method, url }) => {
      for (const verb of [method].flat()) if (verb !== 'HEAD') routes.push(`${verb} ${url}`);
    });
  subscribe('fastify.initialization', collect);
  await startWholeSite();
  unsubscribe('fastify.initialization', collect);
  expect(routes.sort()).toEqual(Object.values(ROUTES).flat().sort());
});

test.each(['anyone', 'user', 'member', 'owner'] as const)(
  'routes for %s let in exactly those callers',
  async (access) => {
    const { url, core, shop, headersOf } = await startWholeSite();
    const other = await addWorkspace(core, {
      name: 'Cafe',
      owner: { email: 'cy@example.com' },
      aiMessageLimit: 0,
    });
    const agent = await addMember(core, shop.id, { email: 'ben@example.com' }, 'agent');
    const members = await Promise.all(
      [other.owner, agent, shop.owner].map(({ userId }) => headersOf(userId)),
    );

    for (const route of ROUTES[access]) {
      const [method, path] = route
        .replace(/:\w+|(?<=\/)\*/g, 'missing')
        .replace('*', '/')
        .split(' ');
      const statuses = await Promise.all(
        [{ 'x-workspace-id': shop.id }, ...members].map(
          async (headers) => (await fetch(url + path, { method, headers })).status,
        ),
      );
      const owners = statuses.at(-1)!;
      expect.soft(statuses, route).toEqual(REFUSALS[access].map((refusal) => refusal ?? owners));
      expect.soft(owners, route).toBeLessThan(500);
      if (access !== 'anyone') expect.soft([401, 403], route).not.toContain(owners);
    }
  },
);

test('each user has a rate of their own, refused calls count by address, and webhooks are exempt', async () => {
  const { url, core, shop, headersOf } = await startSite({ RATE_LIMIT_PER_MINUTE: '2' });
  const ben = await addMember(core, shop.id, { email: 'ben@example.com' }, 'agent');
  async function threeTimes(path: string, init: () => RequestInit) {
    const statuses = [];
    for (const _time of [1, 2, 3]) statuses.push((await fetch(url + path, init())).status);
    return statuses;
  }
  let serial = 0;
  const disguised = () => ({
    headers: { authorization: 'Bearer made-up', 'x-forwarded-for': `203.0.113.${++serial}` },
  });
  expect(await threeTimes('/me', disguised)).toEqual([401, 401, 429]);
  expect(Number((await fetch(`${url}/me`)).headers.get('retry-after'))).toBeGreaterThan(0);
  for (const { userId } of [shop.owner, ben]) {
    const headers = await headersOf(userId);
    expect(await threeTimes('/me', () => ({ headers }))).toEqual([200, 200, 429]);
  }
  const webhook = { method: 'POST', body: '{}', headers: { 'content-type': 'application/json' } };
  expect(await threeTimes('/webhooks/whatsapp', () => webhook)).toEqual([401, 401, 401]);
  expect(await threeTimes('/health', () => ({}))).toEqual([200, 200, 200]);
});

test('an owner sets the AI’s lines, and nothing else of the workspace with them', async () => {
  const { url, shop, headersOf } = await startSite();
  const headers = await headersOf(shop.owner.userId);
  const lines = {
    handOverLine: 'One of us will be right with you.',
    followUpLine: null,
    followUpAfterMinutes: 45,
  };
  await request(url, 'PUT', '/workspace/ai-lines', { ...lines, name: 'Renamed' }, headers);
  expect(
    (await request(url, 'PUT', '/workspace/ai-lines', { ...lines, handOverLine: ' ' }, headers)).status,
  ).toBe(400);
  expect((await request(url, 'GET', '/workspace/ai-lines', undefined, headers)).body).toEqual(lines);
  expect((await request(url, 'GET', '/workspace', undefined, headers)).body.name).toBe('Bakery');
});

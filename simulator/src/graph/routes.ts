/** The part of the Graph API that the server uses, under any version. */
import multipart from '@fastify/multipart';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { z } from 'zod';
import type { World } from '../world.ts';
import { GraphError, noSuchObject } from './errors.ts';
import { lookUp, serveDownload, takeUpload } from './media.ts';
import { takeReceipt, takeSend } from './messages.ts';
import { RateLimits } from './rate-limits.ts';

interface Call {
  Params: { id: string };
  Querystring: { until?: string };
}

const OBJECT = '/:version(^v\\d+\\.\\d+$)/:id';

function originOf(request: FastifyRequest): string {
  return `http://${request.host}`;
}

export async function graphRoutes(app: FastifyInstance, { world }: { world: World }): Promise<void> {
  const { store, switches } = world;
  const limits = new RateLimits();
  const numberOf = ({ params: { id } }: FastifyRequest<Call>): string => {
    if (!store.businesses.has(id)) throw noSuchObject(id);
    return id;
  };

  await app.register(multipart);
  app.addHook('onRequest', async (request) => {
    if (request.headers.authorization !== `Bearer ${switches.accessToken}`) throw new GraphError(190);
  });
  app.setErrorHandler((error, _request, reply) => {
    const details = error instanceof z.ZodError ? z.prettifyError(error) : String(error);
    const { status, body } = error instanceof GraphError ? error : new GraphError(100, details);
    return reply.code(status).send(body);
  });

  app.post<Call>(`${OBJECT}/messages`, async (request, reply) => {
    const body = z.record(z.string(), z.unknown()).parse(request.body);
    if (body.status === 'read') return takeReceipt(world, numberOf(request), body);
    await takeSend(world, limits, numberOf(request), body, reply);
    return reply;
  });
  app.post<Call>(`${OBJECT}/media`, (request, reply) => takeUpload(world, numberOf(request), request, reply));
  app.get<Call>(OBJECT, async (request, reply) => {
    const { id } = request.params;
    const business = store.businesses.get(id);
    if (!business) return lookUp(world, id, originOf(request), reply);
    return { id, display_phone_number: business.number, verified_name: business.name };
  });
  app.get<Call>('/attachments/:id', async (request, reply) => {
    const file = store.files.get(request.params.id);
    const current = Number(request.query.until) > world.now();
    return file && current ? serveDownload(world, file, reply) : reply.code(404).send();
  });
}

/** Bounds on what one request may cost before a route sees it: the shape of its JSON, and its slowness. */
import type { ServerOptions } from 'node:http';
import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import type { Clock } from '../runtime/clock.ts';
import { UserError } from '../runtime/errors.ts';

export const DEEPEST_JSON = 32;
export const MOST_JSON_VALUES = 20_000;
export const BODY_PATIENCE_MS = 60_000;
export const HEADER_LIMITS: ServerOptions = { headersTimeout: 20_000, connectionsCheckingInterval: 1000 };

/** Runs before parsing, since a few megabytes of brackets would take hundreds as objects. */
function whyJsonRefused(json: string): UserError | null {
  let [depth, values, isInString] = [0, 0, false];
  for (let at = 0; at < json.length; at += 1) {
    const sign = json[at];
    if (sign === '"') isInString = !isInString;
    else if (isInString) at += Number(sign === '\\');
    else if (sign === ']' || sign === '}') depth -= 1;
    else if (sign === '[' || sign === '{' || sign === ',') {
      if (sign !== ',' && ++depth > DEEPEST_JSON)
        return new UserError('invalid', `The JSON is nested more than ${DEEPEST_JSON} levels deep.`);
      if (++values > MOST_JSON_VALUES)
        return new UserError('too_large', `The JSON holds more than ${MOST_JSON_VALUES} values.`);
    }
  }
  return null;
}

/** With no error body, which makes the app take it for a lost connection and send again. */
function hangUp({ raw: { socket } }: FastifyRequest, reply: FastifyReply): void {
  if (!reply.raw.headersSent) socket.write('HTTP/1.1 408 Request Timeout\r\nConnection: close\r\n\r\n');
  socket.destroySoon();
}

/** A member's upload may take any time, for as long as its bytes keep coming. */
function watchBody(clock: Clock, request: FastifyRequest, reply: FastifyReply): void {
  const { raw } = request;
  let bytesSeen = raw.socket.bytesRead;
  function look(): void {
    if (raw.complete || raw.socket.destroyed) return;
    const isUploading = request.routeOptions.url === '/media' && !reply.sent;
    if (!isUploading || raw.socket.bytesRead === bytesSeen) return hangUp(request, reply);
    bytesSeen = raw.socket.bytesRead;
    cancel = clock.after(BODY_PATIENCE_MS, look);
  }
  let cancel = clock.after(BODY_PATIENCE_MS, look);
  // A request that was answered early hears nothing of its socket's end.
  const stop = (): void => (cancel(), void raw.socket.off('close', stop));
  raw.socket.once('close', stop);
  raw.once('close', stop);
}

export function limitRequests(app: FastifyInstance, clock: Clock): void {
  const parse = app.getDefaultJsonParser('error', 'error');
  app.addContentTypeParser<string>('application/json', { parseAs: 'string' }, (request, json, done) => {
    // Many clients declare JSON on every call, also on one that has no body.
    if (json === '') return done(null, undefined);
    const refusal = whyJsonRefused(json);
    if (refusal) done(refusal);
    else void parse(request, json, done);
  });
  app.addHook('onRequest', (request, reply, done) => {
    if (request.headers['content-length'] ?? request.headers['transfer-encoding'])
      watchBody(clock, request, reply);
    done();
  });
}

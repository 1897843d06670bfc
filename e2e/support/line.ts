/** One device's line to the server: a local proxy that carries HTTP and sockets, and fails on request. */
import { once } from 'node:events';
import { createServer, request, type IncomingMessage, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';
import { WebSocket, WebSocketServer } from 'ws';
import { until } from '../../server/test/support/until.ts';

interface CallFault {
  /**
   * `lose-request` and `lose-answer` break the connection before and after the server has acted.
   * `hold-request` and `hold-answer` wait for `mend`. A number answers with that status, as the server would.
   */
  kind: 'lose-request' | 'lose-answer' | 'hold-request' | 'hold-answer' | number;
  times?: number;
}

/** Gets each frame from the server, and passes on what it likes, when it likes. */
export type FrameFilter = (frame: string, pass: (frame: string) => void) => void;

const passAll: FrameFilter = (frame, pass) => pass(frame);
const CODES: Record<number, string> = { 401: 'unauthenticated', 429: 'rate_limited', 500: 'internal' };

export type Line = Awaited<ReturnType<typeof openLine>>;

export async function openLine(serverUrl: string) {
  const calls: string[] = [];
  const sockets = new Set<WebSocket>();
  const silenced = new WeakSet<WebSocket>();
  let faults: (Required<CallFault> & { pattern: RegExp })[] = [];
  const files = new Map<string, { type: string; body: string }>();
  let held: (() => void)[] = [];
  let filter = passAll;
  let isDown = false;
  let refusesSockets = false;

  function carry(incoming: IncomingMessage, outgoing: ServerResponse) {
    const { method, url, headers } = incoming;
    if (isDown) return void outgoing.destroy();
    calls.push(`${method} ${url}`);
    const file = files.get(url?.split('?')[0] ?? '');
    if (file) return void outgoing.writeHead(200, { 'content-type': file.type }).end(file.body);
    const fault = faults.find(({ pattern, times }) => times > 0 && pattern.test(`${method} ${url}`));
    if (fault) fault.times -= 1;
    const kind = fault?.kind;
    if (kind === 'lose-request') return void outgoing.destroy();
    if (typeof kind === 'number') {
      const error = { code: CODES[kind] ?? 'invalid', message: `Refused with ${kind}` };
      return void outgoing
        .writeHead(kind, { 'content-type': 'application/json' })
        .end(JSON.stringify({ error }));
    }
    const forward = () => {
      const onward = request(serverUrl + url, { method, headers, agent: false }, (answer) => {
        // A browser repeats a call by itself when a reused connection breaks, which would hide the fault.
        const reply = () =>
          answer.pipe(
            outgoing.writeHead(answer.statusCode ?? 502, { ...answer.headers, connection: 'close' }),
          );
        answer.on('error', () => outgoing.destroy());
        if (kind === 'lose-answer') answer.resume().on('end', () => outgoing.destroy());
        else if (kind === 'hold-answer') held.push(reply);
        else reply();
      });
      onward.on('error', () => outgoing.destroy());
      incoming.on('error', () => onward.destroy()).pipe(onward);
    };
    if (kind === 'hold-request') held.push(forward);
    else forward();
  }

  function join(device: WebSocket, { url, headers }: IncomingMessage) {
    const server = new WebSocket(
      serverUrl.replace('http', 'ws') + url,
      headers['sec-websocket-protocol']?.split(/,\s*/),
      { headers: headers.authorization ? { authorization: headers.authorization } : {} },
    );
    const opened = once(server, 'open').catch(() => undefined);
    sockets.add(device);
    device.on('message', (data) => void opened.then(() => server.send(String(data), () => undefined)));
    server.on('message', (data) => {
      if (!silenced.has(device)) filter(String(data), (frame) => device.send(frame, () => undefined));
    });
    server.on('close', (code) => {
      if (silenced.has(device)) return;
      if (code >= 4000) device.close(code);
      else device.terminate();
    });
    device.on('close', () => {
      sockets.delete(device);
      server.terminate();
    });
    for (const end of [device, server]) end.on('error', () => undefined);
  }

  const proxy = createServer(carry).listen(0, '127.0.0.1');
  const upgrades = new WebSocketServer({ noServer: true });
  proxy.on('upgrade', (incoming, socket, head) => {
    if (isDown || refusesSockets) socket.destroy();
    else upgrades.handleUpgrade(incoming, socket, head, join);
  });
  await once(proxy, 'listening');

  const dropSockets = () => sockets.forEach((socket) => socket.terminate());
  const cut = () => {
    isDown = true;
    dropSockets();
    proxy.closeAllConnections();
  };

  return {
    url: `http://127.0.0.1:${(proxy.address() as AddressInfo).port}`,
    /** Each call that the device made, as "POST /path". */
    calls: (pattern = /./) => calls.filter((call) => pattern.test(call)),
    /** The server is out of reach, though the device believes itself online. */
    cut,
    /** Closes the open sockets; new ones work. */
    dropSockets,
    /** Closes the open sockets and refuses new ones. HTTP works. */
    cutSockets() {
      refusesSockets = true;
      dropSockets();
    },
    /** The open sockets stay open and never speak again; new ones are refused. */
    silenceSockets() {
      refusesSockets = true;
      sockets.forEach((socket) => silenced.add(socket));
    },
    filterFrames: (next: FrameFilter) => void (filter = next),
    /** `pattern` is matched against "POST /path". */
    fault: (pattern: RegExp, { kind, times = 1 }: CallFault) => void faults.push({ pattern, kind, times }),
    /** Answers for this path in the server's place, as a newer release would. */
    serve: (path: string, type: string, body: string) => void files.set(path, { type, body }),
    untilHolding: (count = 1) => until(() => held.length >= count),
    /** Ends every fault, and lets held calls go on. */
    mend() {
      const waiting = held;
      [isDown, refusesSockets, faults, held, filter] = [false, false, [], [], passAll];
      for (const resume of waiting) resume();
    },
    async close() {
      cut();
      await new Promise((done) => proxy.close(done));
    },
  };
}

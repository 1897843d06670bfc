/** A whole server: the API, the sockets and the workers, on one core. */
import type { Core } from '../events/core.ts';
import { createInbox } from '../inbox/inbox.ts';
import { createMailer } from '../mail/mailer.ts';
import { openMediaStore } from '../media/store.ts';
import { createWhatsAppClient } from '../whatsapp/client.ts';
import { createApi } from './api.ts';
import type { Api, Services } from './services.ts';
import { serveSockets } from './socket/upgrade.ts';
import { startWorkers } from './workers.ts';

/** How long a shutdown waits for requests that are under way. */
const DRAIN_MS = 20_000;

export interface ServerOptions extends Partial<Pick<Services, 'mailer' | 'acceptAnyCode' | 'webAppDir'>> {
  /** Runs before the server listens. */
  configure?(api: Api): void;
}

export interface RunningServer {
  url: string;
  services: Services;
  /** Finishes what is under way. The database stays open, for whoever opened it to close. */
  stop(): Promise<void>;
}

export function createServices(
  core: Core,
  { mailer, acceptAnyCode, webAppDir }: ServerOptions = {},
): Services {
  return {
    ...core,
    inbox: createInbox(core),
    whatsapp: createWhatsAppClient({
      apiUrl: core.settings.WHATSAPP_API_URL,
      clock: core.clock,
    }),
    mediaStore: openMediaStore(core.settings),
    mailer: mailer ?? createMailer(core.settings),
    acceptAnyCode,
    webAppDir,
  };
}

export async function startServer(core: Core, options: ServerOptions = {}): Promise<RunningServer> {
  const services = createServices(core, options);
  const api = await createApi(services);
  const sockets = await serveSockets(core, api.server);
  options.configure?.(api);
  let url: string;
  try {
    if (core.settings.METRICS_PORT) await (await import('./metrics.ts')).serveMetrics(core, api, sockets);
    url = await api.listen({ host: core.settings.HOST, port: core.settings.PORT });
  } catch (error) {
    await Promise.all([sockets.stop(), api.close()]);
    throw error;
  }
  const workers = startWorkers(services);

  return {
    url,
    services,
    async stop() {
      // The API outlasts the workers, so that the statuses of their last sends still get in.
      await workers.stop();
      await sockets.stop();
      const cutOff = setTimeout(() => api.server.closeAllConnections(), DRAIN_MS);
      // A keep-alive connection that was busy when closing began would otherwise stay until the cut-off.
      const sweep = setInterval(() => api.server.closeIdleConnections(), 100);
      await api.close();
      clearTimeout(cutOff);
      clearInterval(sweep);
    },
  };
}

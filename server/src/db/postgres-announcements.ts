/** How processes tell each other that a workspace's log has grown. */
import { randomUUID } from 'node:crypto';
import pg from 'pg';

export const CHANNEL = 'workspace_log';
const RELISTEN_MS = 1000;

export interface Announcements {
  /** The payload to notify `CHANNEL` with. This process does not hear its own. */
  of(workspaceId: string): string;
  listen(onAnnounce: (workspaceId: string) => void): void;
  close(): Promise<void>;
}

export function openAnnouncements(
  connection: pg.ClientConfig,
  onLost: (error: Error) => void,
): Announcements {
  const sender = randomUUID();
  let listener: pg.Client | undefined;
  let relisten: NodeJS.Timeout | undefined;
  let closed = false;

  function listen(onAnnounce: (workspaceId: string) => void): void {
    const client = (listener = new pg.Client(connection));
    client.on('error', onLost).once('end', () => {
      if (!closed) relisten = setTimeout(listen, RELISTEN_MS, onAnnounce);
    });
    client.on('notification', ({ payload = '' }) => {
      if (!payload.startsWith(sender)) onAnnounce(payload.slice(sender.length));
    });
    client
      .connect()
      .then(() => client.query(`listen ${CHANNEL}`))
      .catch(() => client.end());
  }

  return {
    of: (workspaceId) => sender + workspaceId,
    listen,
    async close() {
      closed = true;
      clearTimeout(relisten);
      await listener?.end();
    },
  };
}

/** `npm run fixture`: a backup of the sample shop in this release's format, with a reply still pending and a turn still owed. */
import { randomUUID } from 'node:crypto';
import { mkdirSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { Readable } from 'node:stream';
import { withScratchFolder } from '../../src/backup/archive.ts';
import { backUp } from '../../src/backup/back-up.ts';
import { seed } from '../../src/cli/demo/seed.ts';
import { withCore } from '../../src/cli/installation.ts';
import { FORMAT_VERSION } from '../../src/db/migrate.ts';
import { createServices } from '../../src/http/server.ts';
import { receiveUpload } from '../../src/media/intake.ts';
import { readSettings } from '../../src/runtime/settings.ts';
import { connectChannel } from '../../src/workspaces/connect-channel.ts';
import { FIXTURE, RELEASES, readOwingRecords } from './release-fixture.ts';

async function addOwedWork(services) {
  const { db, inbox, clock } = services;
  const staff = await db.read
    .selectFrom('memberships')
    .innerJoin('users', 'users.id', 'memberships.userId')
    .select(['workspaceId', 'userId', 'role', 'displayName as name'])
    .where('role', '=', 'agent')
    .executeTakeFirstOrThrow();
  const { workspaceId } = staff;
  await connectChannel(services, workspaceId, FIXTURE.channel);
  const arrive = ({ phone, name }, text: string) =>
    inbox.submit(workspaceId, {
      kind: 'message',
      channelId: `wamid.${phone}`,
      sentAt: clock.now(),
      customer: { waId: phone, userId: null, name },
      content: { type: 'text', text, file: null, annotation: null, quotedChannelId: null },
    });

  await arrive(FIXTURE.owedTurn, 'Hello');
  const { id: conversationId } = await arrive(FIXTURE.owedFile, 'Do you have a price list?');
  const media = await receiveUpload(services, workspaceId, 'prices.txt', Readable.from([FIXTURE.file]));
  const request = { id: randomUUID(), type: 'document', text: 'Our prices', mediaId: media.id };
  await inbox.submit(workspaceId, { kind: 'takeOver', conversationId, staff });
  await inbox.submit(workspaceId, { kind: 'send', conversationId, staff, request, seenPosition: null });
}

await withScratchFolder(tmpdir(), async (DATA_DIR) => {
  await seed(DATA_DIR);
  await withCore(readSettings({ DATA_DIR }), async (core) => {
    const [services, path] = [createServices(core), `${RELEASES}/format-${FORMAT_VERSION}.tar.gz`];
    await addOwedWork(services);
    mkdirSync(RELEASES, { recursive: true });
    await backUp(core, services.mediaStore, path, () => {});
    writeFileSync(path.replace('.tar.gz', '.json'), JSON.stringify(await readOwingRecords(core.db)));
    console.log(`Wrote ${path}`);
  });
});

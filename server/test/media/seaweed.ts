/** A real S3 server on loopback: SeaweedFS, from the `weed` on the PATH. */
import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { AwsClient } from 'aws4fetch';
import { vi } from 'vitest';
import { freePort } from '../../../scripts/free-port.ts';

export const hasSeaweed = spawnSync('weed', ['version']).status === 0;

const ACCOUNT = { accessKey: 'console', secretKey: 'a/secret+with=signs' };
const PORTS = ['master', 'volume', 'filer', 's3'].flatMap((part) => [`${part}.port`, `${part}.port.grpc`]);

export async function startSeaweed() {
  const folder = await mkdtemp(join(tmpdir(), 'seaweed-'));
  const identities = [
    { name: 'console', credentials: [ACCOUNT], actions: ['Admin', 'Read', 'Write', 'List'] },
  ];
  await writeFile(join(folder, 's3.json'), JSON.stringify({ identities }));
  const ports = await Promise.all(PORTS.map(() => freePort()));
  const weed = spawn(
    'weed',
    [
      ...'server -s3 -s3.config=s3.json -dir=. -ip=127.0.0.1 -ip.bind=127.0.0.1 -master.telemetry=false'.split(
        ' ',
      ),
      ...'-s3.port.iceberg=0 -master.peers=none -master.volumeSizeLimitMB=256 -volume.max=32'.split(' '),
      ...'-volume.minFreeSpace=0 -filer.localSocket=filer.sock -s3.localSocket=s3.sock'.split(' '),
      ...PORTS.map((name, index) => `-${name}=${ports[index]}`),
    ],
    { cwd: folder, stdio: 'ignore', env: { PATH: process.env.PATH, TMPDIR: folder } },
  );
  const exited = once(weed, 'exit');

  const host = `127.0.0.1:${ports[PORTS.indexOf('s3.port')]}`;
  const client = new AwsClient({
    accessKeyId: ACCOUNT.accessKey,
    secretAccessKey: ACCOUNT.secretKey,
    service: 's3',
    retries: 0,
  });
  const put = (path: string) =>
    client.fetch(`http://${host}/${path}`, { method: 'PUT', body: path.includes('/') ? 'ready' : null }).then(
      ({ ok }) => ok,
      () => false,
    );
  for (const path of ['files', 'files/ready']) {
    await vi.waitUntil(async () => weed.exitCode !== null || put(path), { timeout: 120_000, interval: 100 });
    if (weed.exitCode !== null) throw new Error(`SeaweedFS ended with ${weed.exitCode}`);
  }

  return {
    url: (secret = ACCOUNT.secretKey) =>
      `http://${ACCOUNT.accessKey}:${encodeURIComponent(secret)}@${host}/files`,
    async stop() {
      weed.kill('SIGKILL');
      await exited;
      await rm(folder, { recursive: true });
      // It puts these in /tmp whatever it is told.
      for (const [index, name] of PORTS.entries())
        await rm(`/tmp/seaweedfs-${name.split('.')[0]}-grpc-${ports[index]}.sock`, { force: true });
    },
  };
}

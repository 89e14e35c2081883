import { once } from 'node:events';
import net from 'node:net';
import { MINUTE, SECOND } from '@/types/time';
import { EvictingQuota } from '../../platform/evicting-quota';
import { logFailure } from '../../platform/log';
import type { Runtime } from '../../platform/runtime';
import type { Job } from '../../platform/sweeps';
import { noteConnection } from '../../platform/yield-to-io';
import type { Intake } from '../intake';
import { TeltonikaConnection } from './tcp-connection';

const MAX_UNIDENTIFIED = 1000;
const MAX_PER_TRACKER = 4;

/** The port for Teltonika trackers. Its job closes stalled connections, and stops it. */
export async function listenForTeltonika(
  runtime: Runtime,
  intake: Intake,
  address: { host: string; port: number },
): Promise<{ port: number; job: Job; evict(deviceId: string): void }> {
  const served = new Map<TeltonikaConnection, Promise<void>>();
  const unidentified = new EvictingQuota(MAX_UNIDENTIFIED);
  const byTracker = new EvictingQuota(MAX_PER_TRACKER);

  const options = {
    allowHalfOpen: true,
    noDelay: true,
    keepAlive: true,
    keepAliveInitialDelay: 5 * MINUTE,
  };
  const server = net.createServer(options, (socket) => {
    const end = () => connection.end();
    let leave = unidentified.join('', end);
    const connection = new TeltonikaConnection(
      socket.on('error', () => {}),
      runtime,
      intake,
      (deviceId) => {
        leave?.();
        leave = byTracker.join(deviceId, end);
      },
    );
    const forget = () => {
      leave?.();
      served.delete(connection);
    };
    served.set(connection, connection.serve().finally(forget));
  });
  await once(server.listen(address), 'listening');
  server.on('connection', noteConnection);
  server.on('error', (error) => logFailure('The Teltonika port', error));

  return {
    port: (server.address() as net.AddressInfo).port,
    evict: (deviceId) => byTracker.evictAll(deviceId),
    job: {
      name: 'Closing stalled connections',
      every: SECOND,
      async run() {
        for (const connection of served.keys()) await connection.endIfStalled();
      },
      async stop() {
        server.close();
        for (const connection of served.keys()) connection.end();
        await Promise.all(served.values());
      },
    },
  };
}

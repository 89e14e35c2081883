import { once } from 'node:events';
import net from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import type { Report } from '@/src/rules/reading/report';
import { MAX_REPORTS, type Problem } from '@/src/server/ingest/formats/normalise';
import type { CodecId } from '@/src/server/ingest/formats/teltonika/records';
import { FROM_PREVIOUS_OWNER } from '@/src/server/ingest/store';
import { SECOND } from '@/types/time';
import { callServer } from '../support/call-server';
import { TELTONIKA_CODECS, type SenderFormat } from './formats';
import { HttpRequest, jsonRequest, SINGLE_REQUESTS } from './http-requests';
import { encodePacket, handshake } from './teltonika-packets';

export interface Target {
  url: string;
  deviceId: string;
  key?: string;
  teltonikaPort?: number | null;
}

/** A simulated tracker's link to the server. */
export interface TrackerLink {
  /** How many reports one message may carry. */
  batchSize: number;
  /** False if they were dropped as an earlier owner's. */
  send(reports: Report[]): Promise<boolean>;
  close(): void;
}

/** A real unit's packets end at 1,280 bytes. */
const RECORDS_PER_PACKET = 25;
const ANSWER_WITHIN = 30 * SECOND;

export async function openLink(format: SenderFormat, target: Target): Promise<TrackerLink> {
  const overHttp = (batchSize: number, requestFor: (reports: Report[]) => HttpRequest) => ({
    batchSize,
    send: (reports: Report[]) => request(target, requestFor(reports)),
    close() {},
  });
  switch (format) {
    case 'json':
      return overHttp(MAX_REPORTS, (reports) => jsonRequest(target.deviceId, reports));
    case 'teltonika':
    case 'teltonika-8':
    case 'teltonika-16':
      return overTcp(target, TELTONIKA_CODECS[format]);
    default:
      return overHttp(1, ([report]) => SINGLE_REQUESTS[format](target.deviceId, report!));
  }
}

/** Resends when asked to, as a tracker does. */
async function request(target: Target, message: HttpRequest): Promise<boolean> {
  const { response, json } = await callServer(target.url, message.path, {
    ...message,
    token: target.key,
  });
  const retryAfter = Number(response.headers.get('retry-after'));
  if (retryAfter) {
    console.error(`${json.error}. Waiting ${retryAfter} s.`);
    await sleep(retryAfter * SECOND);
    return request(target, message);
  }
  if (response.status === 401) throw new Error(`${json.error}. Check --device and --key.`);
  if (!response.ok) throw new Error(json.error);
  if (json.problems.some(({ message }: Problem) => message === FROM_PREVIOUS_OWNER)) return false;
  if (json.dropped > 0) throw new Error('The device is not paired. Add the bike in the app first.');
  return true;
}

async function overTcp({ url, deviceId, teltonikaPort: port }: Target, codec: CodecId) {
  if (!port) throw new Error('Set TELTONIKA_PORT, for the server and for this command.');
  const host = new URL(url).hostname.replace(/^\[|\]$/g, '');
  const socket = net.connect({ host, port, noDelay: true });
  await once(socket, 'connect').catch(() => {
    throw new Error(`No server answers on port ${port} of ${host}. Start it with TELTONIKA_PORT.`);
  });
  const answers = socket.iterator() as AsyncIterator<Buffer>;
  async function ask(message: Buffer): Promise<Buffer> {
    socket.write(message);
    const timer = setTimeout(() => socket.destroy(), ANSWER_WITHIN);
    const answer = await answers.next().catch(() => null);
    clearTimeout(timer);
    if (answer?.value) return answer.value;
    throw new Error('The server did not answer a packet. `device list` shows why.');
  }
  if ((await ask(handshake(deviceId)))[0] !== 1) {
    throw new Error(
      `The server refused ${deviceId}. Add it with: device add ${deviceId} --teltonika`,
    );
  }
  return {
    batchSize: RECORDS_PER_PACKET,
    send: (reports: Report[]) => ask(encodePacket(reports, codec)).then(() => true),
    close: () => socket.destroy(),
  };
}

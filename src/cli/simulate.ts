import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import type { Report } from '@/src/rules/reading/report';
import { FROM_PREVIOUS_OWNER } from '@/src/server/ingest/store';
import { localUrl } from '@/src/server/platform/address';
import { readSettings } from '@/src/server/platform/settings';
import { deviceIdInput } from '@/types/inputs';
import { DEMO } from '@/types/limits';
import { SECOND } from '@/types/time';
import type { SenderFormat } from './senders/formats';
import { openLink, type TrackerLink } from './senders/sender';
import { readOperatorFile } from './support/operator-file';
import { scenarioReports, SCENARIOS } from './support/scenarios';
import { readStoryFile } from './support/story-file';

interface Options {
  url?: string;
  device?: string;
  key?: string;
  format: SenderFormat;
  speed: number;
  keepTimes?: boolean;
}

async function load(source: string) {
  if (Object.hasOwn(SCENARIOS, source)) {
    const reports = scenarioReports(SCENARIOS[source as keyof typeof SCENARIOS], Date.now());
    return { deviceId: DEMO.exampleDeviceId, reports };
  }
  if (fs.existsSync(source)) {
    const { deviceId, steps } = await readStoryFile(source);
    return { deviceId, reports: steps.flatMap((step) => ('reports' in step ? step.reports : [])) };
  }
  throw new Error(
    `${source} is neither a file nor a scenario (${Object.keys(SCENARIOS).join(', ')})`,
  );
}

/** Notes the newest time sent, so that the next run follows this one instead of arriving late. */
function lastSentTime(deviceId: string) {
  const file = path.join(os.tmpdir(), `ebike-tracker-${os.userInfo().uid}-${deviceId}`);
  return {
    read: () => (fs.existsSync(file) && Number(fs.readFileSync(file, 'utf8'))) || 0,
    write: (time: number) => fs.writeFileSync(file, `${time}`),
  };
}

export async function simulate(source: string, options: Options) {
  const { DATA_DIR, HOST, PORT, TELTONIKA_PORT } = readSettings(process.env);
  const local = readOperatorFile(DATA_DIR);
  const url = options.url ?? local?.url ?? localUrl(HOST, PORT);
  const teltonikaPort = TELTONIKA_PORT || (url === local?.url ? local.teltonikaPort : null);
  const { reports, ...loaded } = await load(source);
  const deviceId = deviceIdInput.safeParse(options.device ?? loaded.deviceId).data;
  if (!deviceId) throw new Error('--device must be 15 digits');

  const link = await openLink(options.format, { url, deviceId, key: options.key, teltonikaPort });
  const lastSent = lastSentTime(deviceId);
  const playFrom = (earliest: number) => play(link, reports, options, earliest, lastSent.write);
  // Dated in the past, the ride can fall in the time of the tracker's earlier owner.
  const kept =
    (await playFrom(lastSent.read() + 5 * SECOND)) ||
    (!options.keepTimes && (await playFrom(Math.max(Date.now(), lastSent.read()) + SECOND)));
  link.close();
  if (!kept) throw new Error(FROM_PREVIOUS_OWNER);
  console.log(`Sent ${reports.length} reports of ${deviceId} to ${url}`);
}

/** False if the server dropped some as an earlier owner's. */
async function play(
  link: TrackerLink,
  reports: Report[],
  { speed, keepTimes }: Options,
  earliest: number,
  onSentUpTo: (time: number) => void,
): Promise<boolean> {
  const first = reports.find(({ ts }) => ts !== null)?.ts ?? 0;
  let newest = first;
  const offsets = reports.map(({ ts }) => (newest = Math.max(newest, ts ?? newest)) - first);
  const startedAt = Date.now();
  const dueAt = (index: number) => startedAt + (offsets[index] ?? Infinity) / speed;

  // Sped up, the ride is dated so that it ends when the playing does.
  const rideStart = Math.max(dueAt(reports.length - 1) - (newest - first), earliest);
  const shift = keepTimes ? 0 : Math.round(rideStart - first);
  const redate = (report: Report) => ({ ...report, ts: report.ts && report.ts + shift });

  for (let sent = 0; sent < reports.length;) {
    if (dueAt(sent) > Date.now()) await sleep(dueAt(sent) - Date.now());
    let end = sent + 1;
    while (end - sent < link.batchSize && dueAt(end) <= Date.now()) end++;
    if (!(await link.send(reports.slice(sent, end).map(redate)))) return false;
    if (!keepTimes) onSentUpTo(rideStart + (offsets[end - 1] ?? 0));
    showProgress(sent, (sent = end), reports.length);
  }
  return true;
}

function showProgress(before: number, sent: number, total: number) {
  const line = `${sent} of ${total} reports`;
  const tenth = (count: number) => Math.floor((10 * count) / total);
  if (process.stderr.isTTY) process.stderr.write(`\r${line}${sent === total ? '\n' : ''}`);
  else if (tenth(sent) > tenth(before)) console.error(line);
}

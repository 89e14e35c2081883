import { jsonRequest, SINGLE_REQUESTS } from '@/src/cli/senders/http-requests';
import { encodePacket } from '@/src/cli/senders/teltonika-packets';
import { Player } from '@/src/cli/support/player';
import { normalise } from '@/src/server/ingest/formats/normalise';
import { alertDetail } from '@/src/server/services/alerts/detail';
import { liveView } from '@/src/server/services/bikes/view';
import { addDevice, bearer } from '../support/client';
import { connectTracker } from '../support/teltonika';
import { timeOf, wireReport, ZERO } from './story';

/** Plays a story on the world's real server. Notes on each step what followed it, and gives the rest. */
export async function play(world, story) {
  await world.rows('with gone as (delete from users) delete from attempts');
  world.now = ZERO;
  world.server.runtime.listeningSince = ZERO;
  const tracker = await addDevice(world, undefined, { teltonika: true });
  const player = new Player({
    get runtime() {
      return world.server.runtime;
    },
    clock: world,
    deviceId: tracker.deviceId,
    deliver: ({ step }) => deliver(step),
    restart: () => world.restart(),
  });

  let held;
  async function deliver(step) {
    // The queue gets both at once, which two connections could only make likely.
    if (step.overlapsNext && !held) return void (held = step);
    const both = held && [held, step];
    held = undefined;
    if (both) await Promise.all(both.map((each) => handOver(world, tracker, each)));
    else step.answered = await send(world, tracker, step);
  }

  await player.pair();
  for (const [index, step] of story.steps.entries()) {
    const next = story.steps[index + 1];
    step.overlapsNext =
      step.reports?.at(-1).overlapsNext && next?.reports && next.at - step.at <= 5;
    await player.waitUntil(timeOf(step.at));
    if (step.call) step.before = await everything(world, step.call.endsWith('.delete'));
    const toldBefore = player.notices.length;
    await player.play({ ...step, step });
    step.told = player.notices.slice(toldBefore);
    step.live = held ? undefined : await live(world);
  }
  await player.waitUntil(world.now + 700_000);
  return { ...(await everything(world, true)), notices: player.notices, tracker };
}

async function live(world) {
  const [bike] = await world.rows('select id, owner_id from bikes');
  return bike && liveView(world.db, bike.owner_id, bike.id);
}

async function everything(world, withHistory) {
  const view = await live(world);
  if (!withHistory) return view;
  const alerts = [];
  for (const { id } of await world.rows('select id from alerts order by seq')) {
    alerts.push(await alertDetail(world.db, id, view.bike.ownerId));
  }
  const trips = await world.rows(`select extract(epoch from start_at)::float8 * 1000 as "startAt",
    extract(epoch from end_at)::float8 * 1000 as "endAt", avg_kph as "avgKph" from trips order by start_at`);
  return { ...view, alerts, trips };
}

async function handOver(world, { deviceId }, step) {
  const { reports } = normalise(step.reports.map(wireReport), world.now);
  const sender = { identity: { kind: 'trusted', deviceId }, format: step.format };
  step.answered = await world.server.intake.accept(sender, reports).then(Boolean, () => false);
}

/** Whether the server took the message. */
async function send(world, tracker, step) {
  const reports = step.reports.map(wireReport);
  if (step.format === 'teltonika') {
    const link = await connectTracker(world.teltonikaPort, tracker);
    link.socket.setTimeout(10_000, () => link.socket.destroy());
    const answer = await link.ask(encodePacket(reports, 0x8e));
    link.socket.destroy();
    return parseInt(answer, 16) === reports.length;
  }
  const { method, path, body } =
    step.format === 'json'
      ? jsonRequest(tracker.deviceId, reports)
      : SINGLE_REQUESTS[step.format](tracker.deviceId, reports[0]);
  const headers = bearer(tracker.key);
  const response = await fetch(world.url + path, { method, headers, body: JSON.stringify(body) });
  await response.arrayBuffer();
  return response.ok;
}

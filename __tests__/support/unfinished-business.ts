import { phoneOf, signIn } from './client';
import { HOME, north } from './reports';

/** What each bike is in the middle of when a release's data is saved. Second 0 is that moment. */
const SITUATIONS = {
  neverHeard: async () => {},
  midRide: (bike) =>
    bike.send([
      ...bike.ride(-100, -5, (second) => ({ batteryPct: second < -50 ? 21 : 19 })),
      bike.moving(0, 18, { batteryPct: 19, accelMs2: -4 }),
    ]),
  midRun: (bike) => bike.send(bike.moving(0, 33)),
  midEpisode: (bike) => bike.send([-10, -5, 0].map((second) => bike.moving(second, 31))),
  openIncident: (bike) => bike.send([bike.powerCut(-10), bike.tamper(0)]),
  async acknowledgedIncident(bike) {
    await bike.send(bike.powerCut(0));
    await bike.acknowledge();
  },
  async clearedIncident(bike) {
    await bike.send(bike.tamper(-10));
    await bike.acknowledge();
    await bike.send(bike.parked(0, north(50)));
  },
  async replacedIncident(bike) {
    await bike.send(bike.powerCut(-5));
    await bike.acknowledge();
    await bike.send(bike.tamper(0));
  },
  async guarded({ send, parked, owner, bikeId }) {
    await send(parked(-10));
    await owner.api.bikes.guard.mutate({ bikeId, on: true });
    await send(parked(0, north(200)));
  },
  async stolen({ send, parked, tamper, update, owner, bikeId }) {
    await update({ frameNumber: 'WTU 123', autoGuard: true });
    await send([parked(-2000), tamper(-1000)]);
    await owner.api.bikes.reportStolen.mutate({ bikeId });
    await send([-700, -300, 0].map((second) => parked(second, north(900))));
  },
  async waitingReview(bike) {
    await bike.send(bike.parked(0, north(1000)));
    await bike.send(bike.ride(-900, -700, (second) => ({ speedKph: second < -800 ? 31 : 18 })));
  },
  async guardedAutomatically({ send, parked, update }) {
    await update({ autoGuard: true });
    await send([parked(-600), parked(-300), parked(0)]);
  },
  async batteryOut({ send, powerCut, owner, bikeId }) {
    const place = { name: 'Flat', ...HOME, radiusM: 100, onEnter: false, onExit: false };
    await owner.api.places.create.mutate({ bikeId, ...place, charging: true });
    await send(powerCut(0));
  },
};

/** One account with a bike in each situation, an offline one, and mail that is yet to be sent. */
export async function unfinishedBusiness(world) {
  const owner = await signIn(world, 'owner@example.com');
  const phone = await phoneOf(owner);
  const offline = await world.newBike({ owner, name: 'offline' });
  await offline.send(offline.parked(0));
  await world.advance(900);
  for (const [name, begin] of Object.entries(SITUATIONS)) {
    const bike = await world.newBike({ owner, name });
    const place = { name: 'Home', ...HOME, radiusM: 100, onEnter: true, onExit: true };
    if (name === 'midRide') await owner.api.places.create.mutate({ bikeId: bike.bikeId, ...place });
    await begin(bike);
  }
  return { owner, pushToken: phone.token };
}

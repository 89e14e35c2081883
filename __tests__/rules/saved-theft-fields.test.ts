import { expect, test } from 'vitest';
import { upgrade } from '@/lib/api/upgrade';
import { describeGuard } from '@/lib/format/guard';

test('a copy saved before the guard claims no guard, theft or charging place, and offers nothing', () => {
  const bike = { role: 'owner', incident: { status: 'open' } };
  expect(upgrade('bikes.live', { bike }).bike).toMatchObject({
    ...{ guarded: false, guard: null, autoGuard: false, autoGuardChosen: true, frameNumber: null },
    incident: { stolen: false, expected: false },
  });
  const items = [{ type: 'tamper' }, { type: 'offline' }];
  expect(upgrade('alerts.list', { pages: [{ items }] }).pages[0].items).toMatchObject([
    { guarded: false, stolenAt: null, expected: false, takenFrom: null },
    { guarded: false },
  ]);
  expect(upgrade('places.list', [{}, { charging: true }])).toEqual([
    { charging: false },
    { charging: true },
  ]);
});

const reopened = (saved) => upgrade('bikes.list', [{ role: 'owner', ...saved }])[0];

test.each([
  ['open', { status: 'open', stolen: false, expected: false }],
  ['stolen', { status: 'open', stolen: true, expected: false }],
  ['acknowledged', { status: 'acknowledged', stolen: false, expected: false }],
  ['batteryOut', { status: 'acknowledged', stolen: false, expected: true }],
])('an incident saved by release 0.2.0 gets the phase %s', (phase, incident) => {
  expect(reopened({ incident }).incident.phase).toBe(phase);
});

test.each([
  ['Guard is on', { lat: 51.5, lon: 0.1 }],
  ['Guard is waiting', null],
])('a guard saved by release 0.2.0 reads “%s”, with no time, pause or night', (title, around) => {
  const bike = reopened({ guarded: true, guard: { byHand: true, around } });
  expect(bike).toMatchObject({ guard: { radiusM: 150 }, pausedUntil: null, nightGuard: null });
  expect(describeGuard(bike, 'km', 0)).toMatchObject({ title, status: undefined });
});

test('a copy saved by this release keeps its guard as it was', () => {
  const guard = { byHand: false, around: null, radiusM: 230, since: new Date(1) };
  const saved = { guard, guardWaitsFor: 'fix', nightGuard: { from: '23:00' } };
  expect(reopened(saved)).toMatchObject(saved);
});

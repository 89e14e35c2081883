import { describe, expect, test } from 'vitest';
import { north } from '../support/reports';
import { theftScene } from '../support/theft';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile({ now: Date.parse('2026-03-20T12:00:00Z') });

const minutesLeft = async (bike) => {
  const { pausedUntil } = await bike.view();
  return pausedUntil && (pausedUntil - world.now) / 60_000;
};

describe('a pause', () => {
  test.each([
    ['by hand', {}, 'N0 guard'],
    ['automatic', { autoGuard: true }, 'N0 N300'],
  ])('suspends the guard %s, which then goes on where the bike is', async (_, settings, script) => {
    const bike = await theftScene(world, { live: true, ...settings });
    await bike.play(`${script} pause M400 N600@5000~ N700@7000~ N3000@9000`);
    expect(await bike.view()).toMatchObject({ guarded: false, pausedUntil: expect.any(Date) });
    await world.advance(900);
    expect(await bike.view()).toMatchObject({ pausedUntil: null, guard: { around: north(9000) } });
    expect(await bike.incidents()).toEqual([]);
  });

  test.each([
    ['without a fix', 'N100?'],
    ['whose last fix was on the move', 'N100@500~ N200?'],
  ])('%s leaves the post to the next fix', async (_, script) => {
    const bike = await theftScene(world, { live: true });
    await bike.play(`N0 guard pause ${script} N250? resume N300@90000 N330@90010`);
    expect([await bike.incidents(), (await bike.view()).guard.around]).toEqual([[], north(90_000)]);
  });

  test.each([
    ['a ride that began during it', 120, 'N0 pause N10+~ N60', false],
    ['a ride that was under way', 120, 'N0+~ pause N10+~ N60', true],
    ['the bike only being switched on', 120, 'N0 pause N10+ N60', true],
    ['a ride, if it is over 2 hours long', 121, 'N0 pause N10+~ N60', true],
    ['guarding by hand', 600, 'N0 pause guard', false],
    ['a theft', 600, 'N0 pause stolen', false],
    ['switching the guard off', 600, 'N0 pause unguard', true],
  ])('after %s (%d minutes, %s) goes on: %s', async (_, minutes, script, goesOn) => {
    const bike = await theftScene(world);
    const [before, after] = script.split(' pause ');
    await bike.play(before);
    await bike.pause(minutes);
    await bike.play(after);
    expect(await minutesLeft(bike)).toBe(goesOn ? minutes : null);
  });

  test.each([
    ['N0 N9000 pause P9100@5000', { urgent: false, silent: false }],
    ['N0 pause T10', { urgent: true }],
    ['N0 N9000 unguard P9100', { urgent: true }],
  ])('%s is told as %j', async (script, notice) => {
    const bike = await theftScene(world, { autoGuard: true });
    await bike.play(script);
    expect(await bike.phone.take()).toMatchObject([notice]);
  });

  test.each([
    ['N0 N300 guard unguard'],
    ['N0 N300 N400@200 N405@240 ack'],
    ['N0 N300 stolen N400@900 ack'],
  ])('of 2 hours follows %s, and one call ends it', async (script) => {
    const bike = await theftScene(world, { autoGuard: true });
    await bike.play(script);
    expect(await minutesLeft(bike)).toBe(120);
    await bike.play('N1000@900');
    expect(await bike.resume()).toMatchObject({ pausedUntil: null, guard: { byHand: false } });
  });

  test('does not start again when a second phone switches the guard off too', async () => {
    const bike = await theftScene(world, { autoGuard: true, live: true });
    await bike.play('N0 N300 unguard N3900 unguard');
    expect(await minutesLeft(bike)).toBe(60);
  });

  test('lasts a week at most', async () => {
    await expect((await theftScene(world)).pause(10_081)).rejects.toThrow('from 0 to 10080');
  });
});

describe('in the night hours', () => {
  const nightGuard = { from: '23', to: '6:00', timeZone: 'Europe/Berlin' };

  test.each([
    ['2026-03-27T21:59:00Z', false],
    ['2026-03-27T22:00:00Z', true],
    ['2026-03-28T04:30:00Z', true],
    // Summer time has begun.
    ['2026-03-29T03:59:00Z', true],
    ['2026-03-30T04:30:00Z', false],
  ])('riding off at %s rings: %s', async (at, rings) => {
    await world.advance((Date.parse(at) - world.now) / 1000 - 600);
    const bike = await theftScene(world, { live: true, autoGuard: true, nightGuard });
    await bike.play('N0 N300 N600+ N640@200+~ N645@230+~');
    expect(await bike.incidents()).toEqual(rings ? ['moved 645 open'] : []);
  });

  test.each([
    [{ from: '25:00' }, 'a time such as'],
    [{ to: '23:00' }, 'another time'],
    [{ timeZone: 'Mars/Olympus' }, 'a time zone such as'],
  ])('%j is refused', async (change, cause) => {
    const bike = await theftScene(world, { nightGuard });
    await expect(bike.update({ nightGuard: { ...nightGuard, ...change } })).rejects.toThrow(cause);
    expect((await bike.view()).nightGuard).toEqual({ ...nightGuard, from: '23:00', to: '06:00' });
  });
});

import { expect, test } from 'vitest';
import { PALETTES } from '@/lib/design/tokens';
import { parseCoordinates } from '@/lib/format/parse-coordinates';
import { groupByWeek } from '@/lib/format/weeks';
import { announcementsFor } from '@/lib/push/announcements';

test.each([
  '51.501, -0.142',
  ' (51.501,−0.142) ',
  '51.501 -0.142',
  '51,501; -0,142',
  '51,501, -0,142',
  '51.501° N, 0.142° W',
])('%s is read as coordinates', (text) => {
  expect(parseCoordinates(text)).toEqual({ lat: 51.501, lon: -0.142 });
});

test.each(['', '51.501', '91, 0', '51,5,0', 'home'])('%j is not', (text) => {
  expect(parseCoordinates(text)).toBeNull();
});

test.each([
  ['UTC', [1000, 2000]],
  ['Asia/Tokyo', [0, 3000]],
])('weeks begin on Monday in %s', (timeZone, lastTwo) => {
  process.env.TZ = timeZone;
  const weeks = groupByWeek([
    { startAt: new Date('2025-03-02T20:00:00Z'), distanceM: 1000, ecoScore: 90 },
    { startAt: new Date('2025-03-04T08:00:00Z'), distanceM: 2000, ecoScore: 70 },
  ]);
  expect(weeks.slice(-2).map(({ distanceM }) => distanceM)).toEqual(lastTwo);
});

test('neither a reminder nor calm news hides or quietens an incident’s alarm', () => {
  const incident = { group: 'theft', alert: { id: 'theft', type: 'tamper' }, silent: false };
  expect(
    announcementsFor([
      { ...incident, reason: 'raised', urgent: true, body: 'Tampered with' },
      { ...incident, reason: 'moving', urgent: true, body: 'Moving' },
      { ...incident, reason: 'reminder', urgent: true, body: 'Not yet acknowledged' },
      { ...incident, reason: 'heard', urgent: false, silent: true, body: 'Heard' },
    ]),
  ).toMatchObject([{ key: 'theft', body: 'Moving', urgent: true, sounds: true, silent: false }]);
});

function luminance(color) {
  const linear = (channel) =>
    channel <= 0.04045 ? channel / 12.92 : ((channel + 0.055) / 1.055) ** 2.4;
  const [red, green, blue] = color.match(/\w\w/g).map((hex) => linear(parseInt(hex, 16) / 255));
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue + 0.05;
}

test.each(Object.entries(PALETTES))('every text tone reaches 4.5:1 in %s', (_scheme, palette) => {
  for (const tone of [
    'foreground',
    'mutedText',
    'critical',
    'moderate',
    'info',
    'unknown',
    'success',
    'violet',
  ]) {
    for (const ground of ['background', 'muted']) {
      const [darker, lighter] = [luminance(palette[tone]), luminance(palette[ground])].sort();
      expect(lighter / darker, `${tone} on ${ground}`).toBeGreaterThanOrEqual(4.5);
    }
  }
});

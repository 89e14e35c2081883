const ANOTHER_BATTERY_PCT = 25;

/** From a trip's charges in %. A sharp rise is another battery, and the drops add up. */
export function energyOf(charges: number[], batteryWh: number) {
  let [usedPct, full] = [0, charges[0] ?? 0];
  for (const [index, charge] of charges.entries()) {
    const next = charges[index + 1] ?? Infinity;
    if (next - charge < ANOTHER_BATTERY_PCT) continue;
    usedPct += Math.max(0, full - charge);
    full = next;
  }
  return { energyWh: (usedPct * batteryWh) / 100, energyKnown: charges.length > 1 };
}

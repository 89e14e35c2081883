import type { EcoPenalties } from '@/types/entities';

const TIPS: Record<keyof EcoPenalties, string> = {
  harsh: 'Harsh events cost the most. Look further ahead, brake early and ease into corners.',
  overspeed: 'Overspeed cost the most. Staying under the limit also saves the most battery.',
  smoothness: 'Uneven speed cost the most. Hold a steady pace and coast up to stops.',
};

const sum = (values: number[]) => values.reduce((total, value) => total + value, 0);

function standardDeviation(values: number[]) {
  const mean = sum(values) / values.length;
  return Math.sqrt(sum(values.map((value) => (value - mean) ** 2)) / values.length) || 0;
}

export function ecoPenalties(ride: {
  harshEvents: number;
  distanceM: number;
  overspeedS: number;
  speedsKph: number[];
}): EcoPenalties {
  return {
    harsh: (5 * ride.harshEvents) / (ride.distanceM / 10_000),
    overspeed: ride.overspeedS / 10,
    smoothness: standardDeviation(ride.speedsKph) / 2,
  };
}

export const ecoScore = (penalties: EcoPenalties) =>
  Math.round(Math.max(0, 100 - sum(Object.values(penalties))));

export function ecoTip({ harsh, overspeed, smoothness }: EcoPenalties): string {
  const largest = Math.max(harsh, overspeed, smoothness);
  if (largest < 0.5) return 'A steady ride with nothing to improve.';
  if (largest === harsh) return TIPS.harsh;
  return largest === overspeed ? TIPS.overspeed : TIPS.smoothness;
}

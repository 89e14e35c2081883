export interface Span {
  startAt: number;
  endAt: number;
}

export const overlap = (a: Span, b: Span) => a.startAt <= b.endAt && b.startAt <= a.endAt;

export const contains = ({ startAt, endAt }: Span, time: number) =>
  startAt <= time && time <= endAt;

const byStart = (a: Span, b: Span) => a.startAt - b.startAt;

/** Groups the spans that overlap or lie within `slack` of each other, in time order. */
export function clusterSpans<Each extends Span>(spans: Each[], slack = 0) {
  const clusters: (Span & { members: Each[] })[] = [];
  for (const span of spans.toSorted(byStart)) {
    const last = clusters.at(-1);
    if (last && span.startAt <= last.endAt + slack) {
      last.endAt = Math.max(last.endAt, span.endAt);
      last.members.push(span);
    } else {
      clusters.push({ startAt: span.startAt, endAt: span.endAt, members: [span] });
    }
  }
  return clusters;
}

/**
 * Gives each found span the earliest stored one that it overlaps, unless an earlier one has taken that.
 * So what grows or joins another keeps its id, and what is split off gets a new one.
 */
export function matchSpans<Found extends Span, Stored extends Span>(
  found: Found[],
  stored: Stored[],
) {
  const left = new Set(stored.toSorted(byStart));
  const pairs = found.map((each) => {
    const same = [...left].find((other) => overlap(other, each));
    if (same) left.delete(same);
    return { found: each, stored: same };
  });
  return { pairs, left: [...left] };
}

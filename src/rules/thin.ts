/** Keeps the ends, and what `pick` takes from each group between, up to `most` in all. */
function thin<Point>(
  points: Point[],
  most: number,
  picks: number,
  pick: (group: Point[]) => Point[],
) {
  if (points.length <= most) return points;
  const inner = points.slice(1, -1);
  const size = Math.ceil(inner.length / Math.floor((most - 2) / picks));
  const groups = Array.from({ length: Math.ceil(inner.length / size) }, (_, index) =>
    pick(inner.slice(index * size, (index + 1) * size)),
  );
  return [points[0]!, ...groups.flat(), points.at(-1)!];
}

export const thinEvenly = <Point>(points: Point[], most: number) =>
  thin(points, most, 1, (group) => group.slice(0, 1));

/** For a graph, which must lose neither its peaks nor its stops. */
export const thinToExtremes = <Point extends { speedKph: number }>(points: Point[], most: number) =>
  thin(points, most, 2, (group) => {
    const low = group.reduce((best, point) => (point.speedKph < best.speedKph ? point : best));
    const high = group.reduce((best, point) => (point.speedKph > best.speedKph ? point : best));
    return group.filter((point) => point === low || point === high);
  });

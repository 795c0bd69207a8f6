import { distance, METRES_PER_DEGREE, metresPerLngDegree, move } from '@parking/common/geo';
import { between, toPoint } from './geometry.js';

/** From a street's middle line to a car parked along it. */
const KERB_OFFSET_M = 3;
const DRAWS_PER_POINT = 50;

function onTheRight({ from, to }, share) {
  const eastward = (to[1] - from[1]) * metresPerLngDegree(from[0]);
  const heading = (Math.atan2(eastward, (to[0] - from[0]) * METRES_PER_DEGREE) * 180) / Math.PI;
  return move(toPoint(between(from, to, share)), KERB_OFFSET_M, heading + 90);
}

/** Up to `count` points within a circle, spread evenly along the right-hand kerbs of these streets. */
export function drawKerbsidePoints(streets, { centre, metres, count, random }) {
  let total = 0;
  const segments = streets
    .filter(({ kerbside }) => kerbside)
    .flatMap(({ name, points }) =>
      points.slice(1).flatMap((to, at) => {
        const from = points[at];
        const length = distance(toPoint(from), toPoint(to));
        // A street comes whole, and its far parts would take nearly every draw.
        if (distance(centre, toPoint(between(from, to, 0.5))) > metres + length / 2) return [];
        total += length;
        return { name, from, to, reach: total };
      }),
    );

  const drawn = [];
  for (let draws = count * DRAWS_PER_POINT; total > 0 && draws > 0 && drawn.length < count; draws--) {
    const along = random() * total;
    const segment = segments.find(({ reach }) => reach >= along);
    const point = onTheRight(segment, random());
    if (distance(point, centre) <= metres) drawn.push({ ...point, street: segment.name });
  }
  return drawn;
}

/** @typedef {{lat: number, lng: number}} Point */

const EARTH_RADIUS_M = 6371008.8;
const RADIANS = Math.PI / 180;

export const METRES_PER_DEGREE = EARTH_RADIUS_M * RADIANS;

export const metresPerLngDegree = (lat) => METRES_PER_DEGREE * Math.cos(lat * RADIANS);

/** Where others are shown a space or a garage. */
export const publicPointOf = ({ approxLat, approxLng }) => ({ lat: approxLat, lng: approxLng });

/** Great-circle metres between two points. */
export function distance(from, to) {
  const northward = Math.sin(((to.lat - from.lat) * RADIANS) / 2);
  const eastward = Math.sin(((to.lng - from.lng) * RADIANS) / 2);
  const haversine =
    northward ** 2 + Math.cos(from.lat * RADIANS) * Math.cos(to.lat * RADIANS) * eastward ** 2;
  return 2 * EARTH_RADIUS_M * Math.asin(Math.sqrt(Math.min(1, haversine)));
}

/** The point so many metres away on a compass bearing in degrees. Meant for distances within a city. */
export function move(from, metres, bearing) {
  return {
    lat: from.lat + (metres * Math.cos(bearing * RADIANS)) / METRES_PER_DEGREE,
    lng: from.lng + (metres * Math.sin(bearing * RADIANS)) / metresPerLngDegree(from.lat),
  };
}

/** The box that holds a circle. */
export function boundsAround({ lat, lng }, metres) {
  const height = metres / METRES_PER_DEGREE;
  const width = metres / metresPerLngDegree(lat);
  return { south: lat - height, west: lng - width, north: lat + height, east: lng + width };
}

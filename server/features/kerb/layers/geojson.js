import { withoutAccents } from '@parking/common/text';
import { z } from 'zod';
import { OperatorError } from '../../../errors.js';
import { createPlaces } from '../../places/index.js';

const { municipalityAt } = createPlaces();

/** About 10 cm. */
const rounded = (degrees) => Math.round(degrees * 1e6) / 1e6;

const corner = z.array(z.number()).min(2);
const line = z.array(corner).min(2);
const rings = z.array(z.array(corner).min(3)).min(1);

/** Each geometry type, read as a list of paths. */
const LINES = { LineString: line.transform((path) => [path]), MultiLineString: z.array(line).min(1) };
const POLYGONS = {
  Polygon: rings,
  MultiPolygon: z
    .array(rings)
    .min(1)
    .transform((parts) => parts.flat()),
};

const plain = (value) =>
  withoutAccents(String(value ?? ''))
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]+/gu, ' ')
    .trim();

/** Portals change the case and accents of names and values from one export to the next. */
const lookUp = (record, key) =>
  Object.entries(record ?? {}).find(([name]) => plain(name) === plain(key))?.[1];

function refuseProjected([x, y], content) {
  if (Math.abs(x) <= 180 && Math.abs(y) <= 90) return;
  const [, code = '25830'] = /EPSG:+(?!4326|4258)(\d+)/i.exec(content.crs?.properties?.name ?? '') ?? [];
  throw new OperatorError(
    `its coordinates are projected metres (${x}, ${y}), probably EPSG:${code}, not longitude and latitude. ` +
      `Convert it to WGS84 first: ogr2ogr -f GeoJSON -s_srs EPSG:${code} -t_srs EPSG:4326 converted.geojson FILE`,
  );
}

function featuresOf(content) {
  if (content?.type === 'FeatureCollection' && Array.isArray(content.features)) return content.features;
  if (content?.type === 'Feature') return [content];
  if (content?.coordinates) return [{ geometry: content }];
  throw new OperatorError('it is not GeoJSON: expected a FeatureCollection, a Feature or a geometry.');
}

function pathsOf({ type, coordinates }, number, layer, content) {
  const accepted = layer.holds === 'kerbs' ? LINES : POLYGONS;
  if (!Object.hasOwn(accepted, type))
    throw new OperatorError(
      `feature ${number} is a ${type}, but the layer takes ${Object.keys(accepted).join(' or ')}.`,
    );
  const { data } = accepted[type].safeParse(coordinates);
  if (!data)
    throw new OperatorError(`feature ${number} does not have the coordinates of a ${type}, as numbers.`);

  return data.map((path) => {
    path.forEach((one) => refuseProjected(one, content));
    const corners = path.map(([lng, lat]) => [rounded(lat), rounded(lng)]);
    const open = accepted === POLYGONS && String(corners[0]) !== String(corners.at(-1));
    return open ? [...corners, corners[0]] : corners;
  });
}

/** A layer from another city, or with its axes swapped, would leave every kerb "outside" its zones. */
function refuseElsewhere(shapes, city) {
  const corners = shapes.flatMap(({ paths }) => paths.flat());
  const sample = corners.filter((_, index) => index % Math.ceil(corners.length / 200) === 0);
  const middle = [0, 1].map((axis) => sample.reduce((sum, one) => sum + one[axis], 0) / sample.length);
  const touches = (read) =>
    [middle, ...sample].some((one) => municipalityAt(read(one))?.code === city.municipality);

  if (touches(([lat, lng]) => ({ lat, lng }))) return;
  throw new OperatorError(
    touches(([lng, lat]) => ({ lat, lng }))
      ? 'its coordinates have latitude first. GeoJSON takes longitude first.'
      : `it does not lie in ${city.name}.`,
  );
}

function requireProperty(features, property) {
  if (features.some(({ properties }) => lookUp(properties, property) !== undefined)) return;
  const present = Object.keys(features[0].properties ?? {}).join(', ') || 'none';
  throw new OperatorError(`no feature has the property "${property}". Its properties are: ${present}.`);
}

function readKerbs(features, { kind, layout }) {
  requireProperty(features, kind.property);
  const meaning = (field, { properties }) =>
    field && lookUp(field.values, lookUp(properties, field.property));
  const shapes = features.map((feature) => ({
    kind: meaning(kind, feature) ?? 'unknown',
    layout: meaning(layout, feature) ?? null,
    paths: feature.paths,
  }));
  if (shapes.some((shape) => shape.kind !== 'unknown')) return shapes;
  throw new OperatorError(
    `"${kind.property}" has values such as "${lookUp(features[0].properties, kind.property)}", ` +
      `but the city's rule file knows only ${Object.keys(kind.values).join(', ')}.`,
  );
}

/** Features that share a name are one area. */
function readPermitAreas(features, { nameProperty }, city) {
  requireProperty(features, nameProperty);
  const areas = new Map();
  for (const { properties, paths, number } of features) {
    const name = String(lookUp(properties, nameProperty) ?? '').trim();
    if (!plain(name)) throw new OperatorError(`feature ${number} has no "${nameProperty}".`);
    const id = `${city.id}:${plain(name).replaceAll(' ', '-')}`.slice(0, 80);
    areas.set(id, { id, name, paths: [...(areas.get(id)?.paths ?? []), ...paths] });
  }
  return [...areas.values()];
}

const READERS = {
  kerbs: readKerbs,
  permit_areas: readPermitAreas,
  outline: (features) => features.map(({ paths }) => ({ paths })),
};

/** The shapes that GeoJSON holds for a city's layer. An error's message completes "Cannot import FILE: ". */
export function readShapes(content, layer, city) {
  const features = featuresOf(content).flatMap((feature, index) =>
    feature?.geometry
      ? { ...feature, number: index + 1, paths: pathsOf(feature.geometry, index + 1, layer, content) }
      : [],
  );
  if (features.length === 0) throw new OperatorError('it has no features with a geometry.');
  refuseElsewhere(features, city);
  return READERS[layer.holds](features, layer, city);
}

import { CAMERA_TO_ROAD_M } from '../../../constants/records.js';
import { distanceM } from '../../../engine/measures/geo.js';
import { taggedLimitKmh } from './limits.js';

/**
 * @typedef {object} Site One thing that is enforced at one place. A device may be the place of several.
 * @property {number} id The node that marks it.
 * @property {number} lat
 * @property {number} lon
 * @property {string} type A camera type.
 * @property {?number} speedLimitKmh
 * @property {?{from: object, to: object, wayIds: number[]}} course The nodes that watched traffic goes between.
 * @property {boolean} startsSection The course is an average-speed section that begins here.
 */

const TYPE_OF_ENFORCEMENT = [
  [/average_speed/, 'average'],
  [/maxspeed|speed_camera/, 'fixed'],
  [/traffic_signals|red_light/, 'redlight'],
];
// A section whose nearest device is further than this from its start lacks the first one.
const AT_START_M = CAMERA_TO_ROAD_M - 10;

export const isPlaced = (node) => Math.abs(node?.lat) <= 90 && Math.abs(node?.lon) <= 180;

const enforcedType = (tags) => TYPE_OF_ENFORCEMENT.find(([pattern]) => pattern.test(tags.enforcement))?.[1];

function typeOf(tags) {
  const type = enforcedType(tags) ?? (tags.highway === 'speed_camera' ? 'fixed' : null);
  return type === 'fixed' && tags['camera:type'] === 'mobile' ? 'mobile' : type;
}

const siteAt = ({ id, lat, lon }, tags, course = null, startsSection = false) => ({
  id,
  lat,
  lon,
  type: typeOf(tags),
  speedLimitKmh: taggedLimitKmh(tags),
  course,
  startsSection,
});

const refsOf = ({ members }, type, role) =>
  members.filter((member) => member.type === type && member.role === role).map(({ ref }) => ref);

/** A relation often holds the limit and the kind, and its device only the position. */
function sitesOfRelation(relation, nodes) {
  const [devices, froms, tos, forces] = ['device', 'from', 'to', 'force'].map((role) =>
    refsOf(relation, 'node', role)
      .map((ref) => nodes.get(ref))
      .filter(isPlaced),
  );
  const isSection = enforcedType(relation.tags) === 'average';
  const [from] = froms.length === 1 ? froms : [];
  const [to] = tos.length === 1 ? tos : [];
  const byDistance = from ? [...devices].sort((a, b) => distanceM(from, a) - distanceM(from, b)) : [];
  const start =
    isSection &&
    from &&
    (byDistance[0] && distanceM(from, byDistance[0]) <= AT_START_M ? byDistance[0] : from);
  const standIns = [forces, froms, tos].find((some) => some.length > 0) ?? [];
  const places = new Set([start, ...(devices.length > 0 || start ? devices : standIns)].filter(Boolean));

  return [...places].map((place) => {
    const end = to ?? (isSection ? byDistance.at(-1) : place);
    const course =
      from && end && end !== from ? { from, to: end, wayIds: refsOf(relation, 'way', 'section') } : null;
    const { enforcement } = relation.tags;
    const tags = { ...relation.tags, ...place.tags, enforcement };
    const site = siteAt(place, tags, course, course !== null && place === start);
    return { ...site, speedLimitKmh: taggedLimitKmh(relation.tags) ?? site.speedLimitKmh };
  });
}

/** Every camera in the source as sites, and what had to be left out, by the reason. */
export async function findSites(source) {
  const nodes = new Map();
  const relations = [];
  const leftOut = { unplacedCameras: 0, unplacedRelations: 0, otherEnforcement: 0 };
  // An export may list a node twice, once without its tags.
  function keep(node) {
    const known = nodes.get(node.id);
    nodes.set(node.id, { ...(isPlaced(known) ? known : node), tags: node.tags ?? known?.tags });
  }

  await source.scan(['node', 'relation'], (element) => {
    const { type, tags } = element;
    if (!tags) return;
    if (type === 'node' && typeOf(tags)) keep(element);
    else if (type === 'relation' && enforcedType(tags)) relations.push(element);
    else if (tags.enforcement || tags.type === 'enforcement') leftOut.otherEnforcement += 1;
  });
  const cameraIds = [...nodes.keys()];

  const memberIds = new Set(
    relations.flatMap(({ members }) => members.filter(({ type }) => type === 'node').map(({ ref }) => ref)),
  );
  if (memberIds.size > 0) await source.scan(['node'], (node) => memberIds.has(node.id) && keep(node));

  const sites = [];
  for (const relation of relations) {
    const found = sitesOfRelation(relation, nodes);
    if (found.length === 0) leftOut.unplacedRelations += 1;
    sites.push(...found);
  }
  const described = new Set(sites.map(({ id }) => id));
  for (const node of cameraIds.filter((id) => !described.has(id)).map((id) => nodes.get(id))) {
    if (isPlaced(node)) sites.push(siteAt(node, node.tags));
    else leftOut.unplacedCameras += 1;
  }
  return { sites, leftOut };
}

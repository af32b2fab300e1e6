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
 * @property {?Course} course The way of the watched traffic, when only one is watched.
 * @property {Course[]} sections The average-speed sections that begin here.
 *
 * @typedef {{from: object, to: object, wayIds: number[]}} Course The nodes that traffic goes between.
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

const siteAt = ({ id, lat, lon }, tags, course = null, sections = []) => ({
  id,
  lat,
  lon,
  type: typeOf(tags),
  speedLimitKmh: taggedLimitKmh(tags),
  course,
  sections,
});

const refsOf = ({ members }, type, role) =>
  members.filter((member) => member.type === type && member.role === role).map(({ ref }) => ref);

const byDistance = (point, nodes) => [...nodes].sort((a, b) => distanceM(point, a) - distanceM(point, b));

/** With no `from`, a section may be ridden from the devices at either end, or at the one that is not its `to`. */
function outerDevices(devices, tos) {
  const spanM = (device) => distanceM(device, byDistance(device, tos.length > 0 ? tos : devices).at(-1));
  const longestM = Math.max(...devices.map(spanM));
  return devices.filter((device) => spanM(device) > Math.max(AT_START_M, longestM - AT_START_M));
}

/** Each section of an average-speed relation: its `course`, and the node that is its first camera. */
function sectionsOf({ devices, froms, tos, wayIds }) {
  return (froms.length > 0 ? froms : outerDevices(devices, tos)).map((from) => {
    const [nearest] = byDistance(from, devices);
    const to = byDistance(from, tos.length > 0 ? tos : devices).at(-1);
    return {
      start: nearest && distanceM(from, nearest) <= AT_START_M ? nearest : from,
      course: to && distanceM(from, to) > AT_START_M ? { from, to, wayIds } : null,
    };
  });
}

/** A relation often holds the limit and the kind, and its device only the position. */
function sitesOfRelation(relation, nodes) {
  const [devices, froms, tos, forces] = ['device', 'from', 'to', 'force'].map((role) =>
    refsOf(relation, 'node', role)
      .map((ref) => nodes.get(ref))
      .filter(isPlaced),
  );
  const wayIds = refsOf(relation, 'way', 'section');
  const sections =
    enforcedType(relation.tags) === 'average' ? sectionsOf({ devices, froms, tos, wayIds }) : [];
  const [from] = froms.length === 1 ? froms : [];
  const [to] = tos.length === 1 ? tos : [];
  const marked = [...sections.map(({ start }) => start), ...devices];
  const places = new Set([marked, forces, froms, tos].find((some) => some.length > 0));

  return [...places].map((place) => {
    const end = to ?? sections[0]?.course?.to ?? place;
    const course = from && end !== from ? { from, to: end, wayIds } : null;
    const { enforcement } = relation.tags;
    const tags = { ...relation.tags, ...place.tags, enforcement };
    const begun = sections.flatMap((section) => (section.start === place && section.course) || []);
    const site = siteAt(place, tags, course, begun);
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

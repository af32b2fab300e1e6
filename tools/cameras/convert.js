import { turnDeg } from '../../engine/measures/geo.js';
import { findSites } from './osm/enforcement.js';
import { lowestLimit } from './osm/limits.js';
import { waysAround } from './osm/nearWays.js';
import { approachRoads, REACH_M } from './roads/approaches.js';
import { likelyRoads, oneWayHeading, roadLimitKmh, roadsBeside } from './roads/candidates.js';
import { centresAlong, encodeSection, watchedTraffic } from './roads/courses.js';
import { createNetwork, isSameEdge } from './roads/network.js';

const WITH_THE_TRAFFIC_DEG = 60;
const TYPES_BY_WEIGHT = ['average', 'fixed', 'mobile', 'redlight'];

const agree = (aDeg, bDeg) => Math.abs(turnDeg(aDeg, bDeg)) <= WITH_THE_TRAFFIC_DEG;

const ANY_TRAFFIC = { headingDeg: null, route: [], road: null };

/** A direction in which no road runs there is a mistake, and would hide the camera. */
function withTraffic(network, site, beside) {
  const traffic = site.course ? watchedTraffic(network, site) : ANY_TRAFFIC;
  const runsThatWay = ({ edge, passes }) => passes && agree(traffic.headingDeg, edge.headingDeg);
  const isBelied = !traffic.road && beside.length > 0 && !beside.some(runsThatWay);
  return { ...site, ...(isBelied ? ANY_TRAFFIC : traffic) };
}

/** Where one section ends and the next begins, the camera stands for the next: the first has its own alert up. */
function limitOf(sites) {
  const startsSection = ({ sections }) => sections.length > 0;
  const ahead = sites.filter((site) => site.type !== 'average' || startsSection(site));
  return lowestLimit((sites.some(startsSection) ? ahead : sites).map((site) => site.speedLimitKmh));
}

/** One camera for each direction that a device watches, or one for all when any direction is unknown. */
function byDirection(sites) {
  if (sites.some(({ headingDeg }) => headingDeg === null)) return [sites];
  const groups = [];
  for (const site of sites) {
    const group = groups.find(([first]) => agree(first.headingDeg, site.headingDeg));
    if (group) group.push(site);
    else groups.push([site]);
  }
  return groups;
}

const toldRoads = (sites) =>
  sites
    .map(({ road }) => road)
    .filter(({ edge }, index, all) => all.findIndex((other) => isSameEdge(other.edge, edge)) === index);

function cameraOf(network, sites, besideOf) {
  const [site] = sites;
  const beside = besideOf(site);
  const toldDeg = sites.every(({ headingDeg }) => headingDeg !== null) ? site.headingDeg : null;
  const thatWay = beside.filter(({ edge }) => toldDeg === null || agree(toldDeg, edge.headingDeg));
  const isRoadTold = sites.every(({ road }) => road);
  const likely = isRoadTold ? toldRoads(sites) : likelyRoads(network, site, thatWay);
  // The `direction` tag is not used: it means the lens in some places and the traffic in others.
  const headingDeg = toldDeg ?? oneWayHeading(network, site, beside, likely);
  const roads = approachRoads(
    network,
    site,
    likely,
    sites.flatMap(({ route }) => route),
  );
  const roadsAt = (end) => likelyRoads(network, end, besideOf(end));
  const courses = sites.flatMap((each) => each.sections);
  const sections = [...new Set(courses.map((course) => encodeSection(network, course, roadsAt)))];
  return {
    lat: site.lat,
    lon: site.lon,
    type: TYPES_BY_WEIGHT.find((type) => sites.some((each) => each.type === type)),
    speedLimitKmh: limitOf(sites) ?? roadLimitKmh(likely),
    headingDeg: headingDeg && Math.round(headingDeg) % 360,
    ...(roads.length > 0 && { roads }),
    ...(sections.length > 0 && { sections }),
  };
}

/**
 * The camera file's records for some map data, and the counts of what had to be left out.
 * @param {import('./osm/source.js').OsmSource} source
 */
export async function convert(source) {
  const { sites, leftOut } = await findSites(source);
  if (sites.length === 0) throw new Error('the map data holds no speed camera with a position');

  const sections = sites.flatMap((site) => site.sections);
  const courses = [...sites.flatMap(({ course }) => course ?? []), ...sections];
  const centres = [...sites, ...courses.flatMap(centresAlong)];
  const wayIds = new Set(courses.flatMap((course) => course.wayIds));
  const network = createNetwork(await waysAround(source, centres, REACH_M, wayIds));

  const besideOf = roadsBeside(network, [...sites, ...sections.flatMap(({ from, to }) => [from, to])]);
  const devices = new Map();
  for (const site of sites)
    devices.set(site.id, [...(devices.get(site.id) ?? []), withTraffic(network, site, besideOf(site))]);
  const dbVersion = `osm-${source.date ?? new Date().toISOString().slice(0, 10)}`;
  const cameras = [...devices.values()].flatMap((atDevice) =>
    byDirection(atDevice).map((group, index) => ({
      id: index === 0 ? String(group[0].id) : `${group[0].id}/${index + 1}`,
      ...cameraOf(network, group, besideOf),
      dbVersion,
    })),
  );
  return { cameras, leftOut };
}

import { turnDeg } from '../../engine/measures/geo.js';
import { findSites } from './osm/enforcement.js';
import { lowestLimit } from './osm/limits.js';
import { waysAround } from './osm/nearWays.js';
import { approachRoads, REACH_M } from './roads/approaches.js';
import { likelyRoads, oneWayHeading, roadLimitKmh, roadsBeside } from './roads/candidates.js';
import { centresAlong, courseHeading, encodeSection, routeOf } from './roads/courses.js';
import { createNetwork } from './roads/network.js';

const WITH_THE_TRAFFIC_DEG = 60;
const TYPES_BY_WEIGHT = ['average', 'fixed', 'mobile', 'redlight'];

const agree = (aDeg, bDeg) => Math.abs(turnDeg(aDeg, bDeg)) <= WITH_THE_TRAFFIC_DEG;

function withCourse(network, site) {
  if (!site.course) return { ...site, headingDeg: null, sections: [] };
  const route = routeOf(network, site.course);
  const sections = site.startsSection ? [encodeSection(site.course, route)] : [];
  return { ...site, headingDeg: courseHeading(site, route), sections };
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

function cameraOf(network, sites, beside) {
  const [site] = sites;
  const toldDeg = sites.every(({ headingDeg }) => headingDeg !== null) ? site.headingDeg : null;
  const withTraffic = beside.filter(({ edge }) => toldDeg === null || agree(toldDeg, edge.headingDeg));
  const likely = likelyRoads(network, site, withTraffic);
  // The `direction` tag is not used: it means the lens in some places and the traffic in others.
  const headingDeg = toldDeg ?? oneWayHeading(network, site, beside, likely);
  const roads = approachRoads(network, site, likely);
  const sections = [...new Set(sites.flatMap((each) => each.sections))];
  return {
    lat: site.lat,
    lon: site.lon,
    type: TYPES_BY_WEIGHT.find((type) => sites.some((each) => each.type === type)),
    speedLimitKmh: lowestLimit(sites.map((each) => each.speedLimitKmh)) ?? roadLimitKmh(likely),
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

  const courses = sites.flatMap(({ course }) => course ?? []);
  const centres = [...sites, ...courses.flatMap(centresAlong)];
  const wayIds = new Set(courses.flatMap((course) => course.wayIds));
  const network = createNetwork(await waysAround(source, centres, REACH_M, wayIds));

  const devices = new Map();
  for (const site of sites)
    devices.set(site.id, [...(devices.get(site.id) ?? []), withCourse(network, site)]);
  const sitesOfDevices = [...devices.values()];
  const beside = roadsBeside(
    network,
    sitesOfDevices.map(([site]) => site),
  );
  const dbVersion = `osm-${source.date ?? new Date().toISOString().slice(0, 10)}`;
  const cameras = sitesOfDevices.flatMap((atDevice, device) =>
    byDirection(atDevice).map((group, index) => ({
      id: index === 0 ? String(group[0].id) : `${group[0].id}/${index + 1}`,
      ...cameraOf(network, group, beside[device]),
      dbVersion,
    })),
  );
  return { cameras, leftOut };
}

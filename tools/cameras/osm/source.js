import { createReadStream, statSync } from 'node:fs';
import { open } from 'node:fs/promises';
import { pipeline } from 'node:stream';
import { inflateSync } from 'node:zlib';
import { OSMTransform, parse } from 'osm-pbf-parser-node';
import { toNumber } from '../../../engine/input/fields.js';
import { readJsonFile } from '../../commandLine.js';

/**
 * @typedef {object} OsmSource Map data that can be gone through more than once, in any order of elements.
 * @property {(types: string[], visit: (element: object) => void, withTags?: boolean) => Promise<void>} scan
 *   Visits every node `{id, lat, lon}`, way `{id, refs}` or relation `{id, members}` of these types.
 * @property {string} [date] The day of the data, known after the first scan.
 */

export const LARGEST_EXTRACT_MB = 1024;
const READ_BYTES = 1 << 20;
// The first block's name follows its length and two bytes that frame it.
const MAGIC = { text: 'OSMHeader', at: 6 };

const damaged = () => new Error('the extract is damaged or cut off; download it again');

function elementsIn(block, withTags) {
  try {
    return parse(inflateSync(block), withTags);
  } catch {
    throw damaged();
  }
}

/** The library throws from inside its stream, where no caller could catch it. */
class PbfBlocks extends OSMTransform {
  #reporting(work, done) {
    try {
      work();
    } catch {
      done(damaged());
    }
  }
  _transform(chunk, encoding, done) {
    this.#reporting(() => super._transform(chunk, encoding, done), done);
  }
  _flush(done) {
    this.#reporting(() => super._flush(done), done);
  }
}

async function checkPbf(path, size) {
  if (size > LARGEST_EXTRACT_MB * 1024 * 1024) {
    throw new Error(
      `${path} is over ${LARGEST_EXTRACT_MB} MB; keep only its roads and cameras with: ` +
        'osmium tags-filter IN.osm.pbf w/highway n/highway=speed_camera n/enforcement r/type=enforcement -o OUT.osm.pbf',
    );
  }
  const file = await open(path);
  const { buffer } = await file.read({ length: MAGIC.text.length, position: MAGIC.at });
  await file.close();
  if (buffer.toString('latin1', 0, MAGIC.text.length) !== MAGIC.text)
    throw new Error(`${path} is not an .osm.pbf file`);
}

/** `onProgress` is told the number of the scan and the share of the file that it has read. */
async function pbfSource(path, onProgress) {
  const { size } = statSync(path);
  await checkPbf(path, size);
  const typesInBlock = [];
  let scans = 0;

  async function scan(types, visit, withTags = true) {
    scans += 1;
    const file = createReadStream(path, { highWaterMark: READ_BYTES });
    let index = -1;
    // Errors reach the loop, which leaves the callback nothing to do.
    for await (const block of pipeline(file, new PbfBlocks({ writeRaw: true }), () => {})) {
      if (Array.isArray(block)) {
        const seconds = block[0].osmosis_replication_timestamp;
        if (seconds) source.date = new Date(seconds * 1000).toISOString().slice(0, 10);
        continue;
      }
      index += 1;
      if (typesInBlock[index] && !types.some((type) => typesInBlock[index].has(type))) continue;
      typesInBlock[index] = new Set();
      for (const element of elementsIn(block, withTags)) {
        typesInBlock[index].add(element.type);
        if (types.includes(element.type)) visit(element);
      }
      onProgress(scans, file.bytesRead / size);
    }
  }
  const source = { scan };
  return source;
}

const tidyTags = (tags) =>
  Object.fromEntries(Object.entries(tags).map((tag) => tag.map((text) => String(text).trim().toLowerCase())));

const nodeAt = (id, point) => ({ type: 'node', id, lat: toNumber(point?.lat), lon: toNumber(point?.lon) });
const listOf = (value) => (Array.isArray(value) ? value.filter(Boolean) : []);

/** Puts an element in the form that a .pbf gives. `out geom` writes positions inside ways and relations. */
function asInPbf({ type, id, tags, nodes, geometry, members, ...position }) {
  const tidy = tags ? tidyTags(tags) : undefined;
  if (type === 'node') return [{ ...nodeAt(Number(id), position), tags: tidy }];
  if (type === 'way') {
    const refs = listOf(nodes).map(Number);
    const inner = Array.isArray(geometry) ? refs.map((ref, index) => nodeAt(ref, geometry[index])) : [];
    return [...inner, { type, id: Number(id), refs, tags: tidy }];
  }
  const listed = listOf(members).map((member) => ({ ...member, ref: Number(member.ref) }));
  const inner = listed.filter((member) => member.type === 'node').map((member) => nodeAt(member.ref, member));
  return [...inner, { type, id, members: listed, tags: tidy }];
}

/** @returns {OsmSource} */
export function overpassSource(overpass) {
  if (/^Feature(Collection)?$/.test(overpass?.type)) {
    throw new Error(
      'this is GeoJSON, which has lost the roads and relations; in Overpass Turbo choose Export, then "raw OSM data", or give an .osm.pbf extract',
    );
  }
  if (!Array.isArray(overpass?.elements))
    throw new Error('this is not an Overpass JSON export: it has no "elements" list');
  // Overpass answers a query that ran out of time or memory with part of the data and this remark.
  if (/error/i.test(overpass.remark ?? '')) throw new Error(`the export is incomplete: ${overpass.remark}`);
  const elements = listOf(overpass.elements).flatMap(asInPbf);
  return {
    date: overpass.osm3s?.timestamp_osm_base?.slice?.(0, 10),
    async scan(types, visit) {
      for (const element of elements) if (types.includes(element.type)) visit(element);
    },
  };
}

/** @returns {Promise<OsmSource>} */
export const openSource = async (path, onProgress) =>
  /\.pbf$/i.test(path) ? pbfSource(path, onProgress) : overpassSource(readJsonFile(path));

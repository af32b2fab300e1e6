import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { LISTED_CAMERAS_WITHIN_M } from '../../constants/records.js';
import { cellsAround } from '../../engine/places/cells.js';
import { METRES_PER_DEG, RAD_PER_DEG } from '../../engine/measures/geo.js';
import { config } from '../config.service';
import { selectAll, selectOne } from './database.service';

const COLUMNS = 'id, lat, lon, type, speedLimitKmh, headingDeg';
const IN_CELLS = 'cell IN (SELECT value FROM json_each($cells))';

/** What the engine reads. Only it needs the roads. */
export async function camerasInCells(cells) {
  const rows = await selectAll(`SELECT ${COLUMNS}, roads, sections FROM cameras WHERE ${IN_CELLS}`, {
    $cells: JSON.stringify(cells),
  });
  return rows.map((row) => ({ ...row, roads: JSON.parse(row.roads), sections: JSON.parse(row.sections) }));
}

/** The nearest cameras, of one type or of any when `type` is null. */
export const nearestCameras = (centre, type, limit) =>
  selectAll(
    `SELECT ${COLUMNS}, dbVersion FROM (
       SELECT *, lat - $lat AS north, MIN(ABS(lon - $lon), 360 - ABS(lon - $lon)) * $squeeze AS east
       FROM cameras WHERE ${IN_CELLS} AND ($type IS NULL OR type = $type))
     WHERE north * north + east * east <= $reach * $reach
     ORDER BY north * north + east * east LIMIT $limit`,
    {
      $cells: JSON.stringify(cellsAround(centre, LISTED_CAMERAS_WITHIN_M)),
      $lat: centre.lat,
      $lon: centre.lon,
      $squeeze: Math.cos(centre.lat * RAD_PER_DEG),
      $reach: LISTED_CAMERAS_WITHIN_M / METRES_PER_DEG,
      $type: type,
      $limit: limit,
    },
  );

export const storedCameraMeta = () => selectOne('SELECT * FROM db_meta');

export const useCameraMeta = () => useQuery({ queryKey: ['cameras', 'meta'], queryFn: storedCameraMeta });

export const useNearestCameras = (centre, type, limit) =>
  useQuery({
    queryKey: ['cameras', centre?.lat, centre?.lon, type, limit],
    queryFn: () => (centre ? nearestCameras(centre, type, limit) : []),
    placeholderData: keepPreviousData,
  });

/** Why camera warnings are off, given the answer of `useCameraMeta`, or null when they are on or not known yet. */
export function camerasOffReason({ data, isError }) {
  if (isError) return 'unreadable';
  if (data !== null) return null;
  return config.cameraUrl ? 'neverDownloaded' : 'noUrl';
}

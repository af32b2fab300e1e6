import { TILES_HANG_MS } from '../../constants/map.js';

export const ALERT_ROAD_SOURCE = 'alert-road';

const isStreetTile = ({ tile, sourceId }) => tile && sourceId !== ALERT_ROAD_SOURCE;

/**
 * Tells `onFailing` whether a MapLibre map's tiles fail or hang, and asks for them again while they do: MapLibre
 * gives up on a style or a tile at the first failure. Gives the function that stops it.
 */
export function watchLibreTiles(libre, styleUrl, onFailing) {
  let isFailing = false;
  let deadline = null;

  function tell(failing) {
    isFailing = failing;
    onFailing(failing);
  }
  function expectTiles() {
    deadline ??= setTimeout(() => {
      deadline = null;
      if (isFailing) askAgain();
      else fail();
    }, TILES_HANG_MS);
  }
  function stopWaiting() {
    clearTimeout(deadline);
    deadline = null;
  }
  function fail() {
    tell(true);
    expectTiles();
  }
  function askAgain() {
    if (!isFailing) return;
    libre.setStyle(styleUrl, { diff: false });
    expectTiles();
  }

  expectTiles();
  libre.on('error', fail);
  libre.on('dataloading', (event) => isStreetTile(event) && expectTiles());
  libre.on('idle', () => isFailing || stopWaiting());
  libre.on('sourcedata', (event) => {
    if (!isStreetTile(event)) return;
    stopWaiting();
    tell(false);
  });
  window.addEventListener('online', askAgain);
  return () => {
    stopWaiting();
    window.removeEventListener('online', askAgain);
  };
}

import { useEffect, useMemo, useState } from 'react';
import { STREET_ZOOM } from '../../constants/map.js';
import { northUpAt, useStartViewpoint } from './startViewpoint';

/** The Map tab's viewpoint, which it keeps `map` at. It follows `rider` until the map is moved some other way. */
export function useMapViewpoint(map, rider) {
  const start = useStartViewpoint();
  // With `zoom` null the rider has chosen none, and with `centre` null the map follows.
  const [{ centre, zoom }, setChosen] = useState({ centre: null, zoom: null });
  const [isPanning, setIsPanning] = useState(false);
  const [lastSeen, setLastSeen] = useState(rider);
  if (rider && rider !== lastSeen) setLastSeen(rider);

  const { lat, lon } = centre ?? lastSeen ?? start;
  const shownZoom = zoom ?? (lastSeen ? STREET_ZOOM : start.zoom);
  const viewpoint = useMemo(() => northUpAt({ lat, lon }, shownZoom), [lat, lon, shownZoom]);
  useEffect(() => {
    if (!isPanning) map.current.moveTo(viewpoint);
  }, [map, viewpoint, isPanning]);

  function choose(change) {
    setIsPanning(false);
    setChosen((chosen) => ({ ...chosen, ...change }));
  }
  const closeEnough = Math.max(STREET_ZOOM, shownZoom);
  return {
    viewpoint,
    show: (position) => choose({ centre: position, zoom: closeEnough }),
    follow: () => choose({ centre: null, zoom: closeEnough }),
    zoomTo: (next) => choose({ zoom: next }),
    mapProps: {
      start,
      onPan: () => setIsPanning(true),
      onMoved: (moved) => choose({ centre: moved, zoom: moved.zoom }),
    },
  };
}

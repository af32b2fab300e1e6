import { useState } from 'react';
import { STREET_ZOOM, WORLD_VIEWPOINT } from '../../constants/map.js';
import { useRide } from '../../context/rideStore';

export const northUpAt = ({ lat, lon }, zoom = STREET_ZOOM) => ({
  lat,
  lon,
  bearingDeg: 0,
  pitchDeg: 0,
  zoom,
});

/** Where a map opens: at the rider, else at their newest hazard, else on the world. */
export function useStartViewpoint() {
  const [viewpoint] = useState(() => {
    const { motion, hazards } = useRide.getState();
    const known = motion.fix ?? hazards[0];
    return known ? northUpAt(known) : WORLD_VIEWPOINT;
  });
  return viewpoint;
}

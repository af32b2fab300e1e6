import { useState } from 'react';
import { useRide } from '../context/rideStore';
import { config } from '../services/config.service';
import { useIsOffline } from '../services/network/network.service';

/** `trouble` names the banner that says why streets may be missing. `mapProps` go on the RideMap. */
export function useMapTrouble() {
  const isOffline = useIsOffline();
  const light = useRide((state) => state.light);
  const [tilesFailing, setTilesFailing] = useState(false);
  const withoutStreets = config.mapSource ? null : 'map.noKey';
  return {
    trouble: isOffline || tilesFailing ? 'map.offline' : withoutStreets,
    mapProps: { source: config.mapSource, light, onTilesFailing: setTilesFailing },
  };
}

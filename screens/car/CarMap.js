import { useIsFocused } from '@react-navigation/native';
import { useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useShallow } from 'zustand/react/shallow';
import { RideMap } from '../../components/map/RideMap';
import { MAP_COLORS } from '../../constants/theme.js';
import { useRide } from '../../context/rideStore';
import { nearestOnPath } from '../../engine/measures/geo.js';
import { decodeRoad } from '../../engine/places/roadCode.js';
import { useNearbyPlaces, useRiderPosition } from '../../hooks/nearbyPlaces';
import { EdgePin } from './EdgePin';
import { Haze } from './Haze';
import { RiderMarker } from './RiderMarker';
import { useCarViewpoint, viewpointNow } from './useCarViewpoint';

const MOST_PINS = 40;
const PINS_AGAIN_M = 300;
const ROAD_AGAIN_M = 10;

function useAlertPin() {
  const { t } = useTranslation();
  // In a section the engine makes the place afresh at each tick.
  const place = useRide(useShallow((state) => state.alerts[0]?.place));
  return useMemo(() => place && { ...place, isAlert: true, label: t(`type.${place.type}`) }, [place, t]);
}

/** The road to the alert, less the part of its first leg that lies behind the rider. */
function useAlertRoad() {
  const road = useRide((state) => state.alerts[0]?.road);
  const rider = useRiderPosition(ROAD_AGAIN_M);
  return useMemo(
    () => road && rider && [nearestOnPath(rider, road[0], road[1]).point, ...road.slice(1)],
    [road, rider],
  );
}

/** The roads that lead to the places of the live alerts. */
function useKnownRoads() {
  const codes = useRide(
    useShallow(({ alerts }) =>
      alerts.flatMap(({ place }) => [...(place.roads ?? []), ...(place.sections ?? [])]),
    ),
  );
  return useMemo(() => codes.map(decodeRoad), [codes]);
}

/** The heading-up map under a marker that stays still. Mounted once there is a fix. */
export function CarMap({ layout, clearFromY, viewpoint, mapProps }) {
  const map = useRef(null);
  const zoomShift = useRide((state) => state.settings.carZoomShift);
  const foreground = useRide((state) => state.foreground);
  const isShown = useIsFocused() && foreground;
  const [start] = useState(() => viewpointNow(layout, zoomShift));
  useCarViewpoint({ map, shared: viewpoint, layout, zoomShift, isShown });

  const { places } = useNearbyPlaces(useRiderPosition(PINS_AGAIN_M), MOST_PINS);
  const alertPin = useAlertPin();
  const alertRoad = useAlertRoad();
  const knownRoads = useKnownRoads();
  const [isHeld, setIsHeld] = useState(false);
  const pins = useMemo(() => {
    const others = places.filter(({ key }) => key !== alertPin?.key);
    return alertPin && !isHeld ? [...others, alertPin] : others;
  }, [places, alertPin, isHeld]);

  return (
    <>
      <RideMap
        ref={map}
        start={start}
        pins={pins}
        alertRoad={alertRoad}
        knownRoads={knownRoads}
        padding={layout.padding}
        {...mapProps}
      />
      <Haze height={layout.hazeHeight} color={MAP_COLORS[mapProps.light].ground} />
      {alertPin && (
        <EdgePin
          pin={alertPin}
          viewpoint={viewpoint}
          layout={layout}
          clearFromY={clearFromY}
          isHeld={isHeld}
          onHeld={setIsHeld}
        />
      )}
      <RiderMarker {...layout.marker} size={layout.sizes.marker} />
    </>
  );
}

import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { CAMERA_TYPES } from '../constants/records.js';
import { distanceM } from '../engine/measures/geo.js';
import { placesByDistance } from '../engine/places/byDistance.js';
import { useNearestCameras } from '../services/storage/cameras.service';
import { clock } from '../services/phone/clock.service';
import { useHazards, useRide } from '../context/rideStore';

function positionAfter(known, stepM) {
  const { fix } = useRide.getState().motion;
  return fix && (!known || distanceM(known, fix) >= stepM) ? { lat: fix.lat, lon: fix.lon } : known;
}

/** The rider's last position, in steps of `stepM` and only while the screen is in front. Null before any fix. */
export function useRiderPosition(stepM) {
  const [position, setPosition] = useState(() => positionAfter(null, stepM));
  useFocusEffect(
    useCallback(() => {
      let known = null;
      const follow = () => {
        const next = positionAfter(known, stepM);
        if (next === known) return;
        known = next;
        setPosition((shown) => (shown && distanceM(shown, next) === 0 ? shown : next));
      };
      follow();
      return useRide.subscribe(follow);
    }, [stepM]),
  );
  return position;
}

/** Stored cameras and the rider's hazards, nearest to `centre` first, each with a `label`. */
export function useNearbyPlaces(centre, limit, { type = null, mineOnly = false } = {}) {
  const { t } = useTranslation();
  const hazards = useHazards();
  const wantsCameras = !mineOnly && (type === null || CAMERA_TYPES.includes(type));
  const { data: cameras, isError, isLoading } = useNearestCameras(wantsCameras ? centre : null, type, limit);
  const places = useMemo(() => {
    // The last answer stays while the next is read, and may be for another filter.
    const ofType = (records) => records.filter((record) => type === null || record.type === type);
    const found = { cameras: wantsCameras ? ofType(cameras ?? []) : [], hazards: ofType(hazards) };
    return placesByDistance(found, centre, clock.wallNow(), limit).map((place) => ({
      ...place,
      label: t(`type.${place.type}`),
    }));
  }, [cameras, hazards, centre, limit, type, wantsCameras, t]);
  return { places, isError, isLoading };
}

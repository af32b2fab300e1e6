import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { CAMERA_TYPES } from '../constants/records.js';
import { distanceM } from '../engine/measures/geo.js';
import { placesByDistance } from '../engine/places/byDistance.js';
import { useNearestCameras } from '../services/storage/cameras.service';
import { useHazards, useRide } from '../context/rideStore';

function positionAfter(known, stepM) {
  const { fix } = useRide.getState().motion;
  if (!fix) return null;
  return known && distanceM(known, fix) < stepM ? known : { lat: fix.lat, lon: fix.lon };
}

/** The rider's last position, in steps of `stepM` and only while the screen is in front. Null while the engine has none. */
export function useRiderPosition(stepM) {
  const [position, setPosition] = useState(() => positionAfter(null, stepM));
  useFocusEffect(
    useCallback(() => {
      let known;
      const follow = () => {
        const next = positionAfter(known, stepM);
        if (next === known) return;
        known = next;
        setPosition((shown) => (shown && next && distanceM(shown, next) === 0 ? shown : next));
      };
      follow();
      return useRide.subscribe(follow);
    }, [stepM]),
  );
  return position;
}

const ofType = (records, type) => records.filter((record) => type === null || record.type === type);

/** Stored cameras and the rider's hazards, nearest to `centre` first, each with a `label`. */
export function useNearbyPlaces(centre, limit, { type = null, mineOnly = false } = {}) {
  const { t } = useTranslation();
  const hazards = useHazards();
  // A rider's own camera has no finer type, and whoever asks for cameras means the stored ones too.
  const cameraType = type === 'camera' ? null : type;
  const wantsCameras = Boolean(centre) && !mineOnly && (cameraType === null || CAMERA_TYPES.includes(type));
  const {
    data: cameras,
    isError,
    isLoading,
  } = useNearestCameras(wantsCameras ? centre : null, cameraType, limit);
  const places = useMemo(() => {
    // The last answer stays while the next is read, and may be for another filter.
    const found = {
      cameras: wantsCameras ? ofType(cameras ?? [], cameraType) : [],
      hazards: ofType(hazards, type),
    };
    return placesByDistance(found, centre, limit).map((place) => ({
      ...place,
      label: t(`type.${place.type}`),
    }));
  }, [cameras, hazards, centre, limit, type, cameraType, wantsCameras, t]);
  return { places, isError, isLoading };
}

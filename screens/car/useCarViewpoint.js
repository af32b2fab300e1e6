import { useEffect } from 'react';
import { FARTHEST_DRIVING_ZOOM, LEAST_CLEAR_ROAD_M } from '../../constants/carView.js';
import { useRide } from '../../context/rideStore';
import { viewAt } from '../../engine/view/carView.js';
import { pitchAt, zoomShowing } from '../../engine/view/viewpoint.js';
import { clock } from '../../services/phone/clock.service';

/** The viewpoint for this instant, this screen and the rider's zoom, or null before the first fix. */
export function viewpointNow({ zoomForSize, clearGroundDp }, zoomShift) {
  const view = viewAt(useRide.getState().view, clock.now());
  if (!view) return null;
  const fitted = Math.min(view.zoom + zoomForSize, zoomShowing(LEAST_CLEAR_ROAD_M, clearGroundDp, view.lat));
  const zoom = Math.max(FARTHEST_DRIVING_ZOOM, fitted) + zoomShift;
  return { ...view, zoom, pitchDeg: pitchAt(zoom) };
}

/** Moves the map and the `shared` value each frame, with no React render, and sleeps while nothing moves. */
export function useCarViewpoint({ map, shared, layout, zoomShift, isShown }) {
  useEffect(() => {
    if (!isShown) return undefined;
    let frame = null;

    function draw() {
      const viewpoint = viewpointNow(layout, zoomShift);
      frame = viewpoint && !viewpoint.resting ? requestAnimationFrame(draw) : null;
      if (!viewpoint) return;
      map.current?.moveTo(viewpoint);
      shared.set(viewpoint);
    }

    draw();
    const stopWatching = useRide.subscribe(({ view }, before) => {
      if (frame === null && view.plan !== before.view.plan) draw();
    });
    return () => {
      stopWatching();
      cancelAnimationFrame(frame);
    };
  }, [map, shared, layout, zoomShift, isShown]);
}

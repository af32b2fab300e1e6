import { useEffect } from 'react';
import { useRide } from '../../context/rideStore';
import { viewAt } from '../../engine/view/carView.js';
import { clock } from '../../services/phone/clock.service';

/** The camera for this instant, or null before the first fix. */
export function cameraNow(zoomOffset) {
  const view = viewAt(useRide.getState().view, clock.now());
  return view && { ...view, zoom: view.zoom + zoomOffset };
}

/** Moves the map and the north arrow each frame, with no React render, and sleeps while nothing moves. */
export function useCarCamera(map, bearing, zoomOffset, isShown) {
  useEffect(() => {
    if (!isShown) return undefined;
    let frame = null;

    function draw() {
      const camera = cameraNow(zoomOffset);
      frame = camera && !camera.resting ? requestAnimationFrame(draw) : null;
      if (!camera) return;
      map.current?.moveTo(camera);
      bearing.set(camera.bearingDeg);
    }

    draw();
    const stopWatching = useRide.subscribe(({ view }, before) => {
      if (frame === null && view.plan !== before.view.plan) draw();
    });
    return () => {
      stopWatching();
      cancelAnimationFrame(frame);
    };
  }, [map, bearing, zoomOffset, isShown]);
}

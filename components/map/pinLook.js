import camera from '../../assets/pins/camera.png';
import cameraAlert from '../../assets/pins/cameraAlert.png';
import chosen from '../../assets/pins/chosen.png';
import hazard from '../../assets/pins/hazard.png';
import hazardAlert from '../../assets/pins/hazardAlert.png';
import lastKnown from '../../assets/pins/lastKnown.png';
import rider from '../../assets/pins/rider.png';
import { PIN_DP } from '../../constants/map.js';

const IMAGES = { camera, cameraAlert, chosen, hazard, hazardAlert, lastKnown, rider };

export const isRider = ({ kind }) => kind === 'rider' || kind === 'lastKnown';

/** How a pin is drawn. The rider's lies under the others, so that it takes none of their taps. */
export function pinLook(pin) {
  const name = pin.isAlert ? `${pin.kind}Alert` : pin.kind;
  return { image: IMAGES[name], size: PIN_DP[name], zIndex: pin.isAlert ? 2 : isRider(pin) ? 0 : 1 };
}

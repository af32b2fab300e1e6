// First, because the services' browser twins read it as they load.
import { isOn, useControls } from './demo/browserPhone.js';

import { registerRootComponent } from 'expo';
import { App } from './App';
import { updateCameras } from './context/actions/cameraUpdate';
import { bootApp } from './context/engine';
import { connectTo } from './context/actions/link';
import { changeSettings } from './context/actions/settings';
import { startTrip } from './context/actions/trips';
import { useRide } from './context/rideStore';
import { Stage } from './demo/stage/Stage';
import { BIKE } from './demo/standIn/link.js';
import { rootNavigation } from './screens/navigation/rootNavigation';
import { withDatabase } from './services/storage/database.service';

/** Does what a rider does before their first ride. */
async function setOff() {
  if (!useRide.getState().settings.onboarded) changeSettings({ onboarded: true, units: 'kmh' });
  connectTo(BIKE);
  await updateCameras();
  startTrip();
  useControls.setState({ playing: true });
}

// The browser's Back stands in for Android's: a spare history entry catches it while there is a screen to close.
function keepSpareEntry() {
  if (rootNavigation.canGoBack() && !window.history.state?.isSpare)
    window.history.pushState({ isSpare: true }, '');
}
const goBack = () => rootNavigation.canGoBack() && rootNavigation.goBack();
rootNavigation.addListener('state', keepSpareEntry);
window.addEventListener('popstate', goBack);

// For the browser tests and benchmarks, which read and fill the real database.
globalThis.standInPhone.withDatabase = withDatabase;

bootApp().then(() => isOn('ride') && setOff());

registerRootComponent(() => (
  <Stage onBack={goBack}>
    <App />
  </Stage>
));

import { townStyle } from '../demo/town/mapStyle.js';
import { CAMERAS } from '../demo/town/plan.js';

const json = (value) => (response) =>
  response.setHeader('Content-Type', 'application/json').end(JSON.stringify(value));

/** The stand-in camera host and the town's map: each path with the function that answers it. */
export const demoRoutes = () => ({
  '/demo/cameras.json': json(CAMERAS),
  '/demo/map-style.json': json(townStyle()),
});

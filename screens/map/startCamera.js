export { northUpAt, useStartViewpoint as useStartCamera } from './startViewpoint';

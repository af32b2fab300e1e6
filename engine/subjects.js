import { alerts } from './alerts/subject.js';
import { dashboard } from './dashboard/subject.js';
import { hazards } from './hazards/subject.js';
import { link } from './link/subject.js';
import { messages } from './messages/subject.js';
import { overlay } from './overlay/subject.js';
import { places } from './places/subject.js';
import { position } from './position/subject.js';
import { POWER_SUBJECTS } from './power/subject.js';
import { settings } from './settings/subject.js';
import { trips } from './trips/subject.js';
import { turns } from './turns/subject.js';
import { view } from './view/subject.js';

/** Each owns a few fields of the state. They run in this order, so each sees what those before it made of an event. */
export const SUBJECTS = [
  settings,
  ...POWER_SUBJECTS,
  position,
  hazards,
  places,
  alerts,
  turns,
  messages,
  trips,
  view,
  overlay,
  link,
  dashboard,
];

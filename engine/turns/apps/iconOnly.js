import { opensLikeDistance, pureDistance } from '../distance.js';
import { readWholeSentence } from '../readSentence.js';

function read(fields) {
  const figure = pureDistance(fields.title);
  if (!figure) return readWholeSentence(fields);
  // The text is always a name, so it is never searched for a maneuver.
  return { figure, street: fields.text };
}

/** Organic Maps, CoMaps and Kurviger: a distance, a street, and the arrow as a picture. */
export default {
  packages: [
    'app.organicmaps',
    'app.organicmaps.web',
    'app.comaps',
    'app.comaps.google',
    'app.comaps.fdroid',
    'app.comaps.huawei',
    'com.kurviger.app',
    'gr.talent.kurviger',
    'gr.talent.kurviger.pro',
  ],
  read,
  looksLikeGuidance: ({ title }) => opensLikeDistance(title),
};

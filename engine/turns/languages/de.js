import { combine } from './phrases.js';

const HEADINGS = combine(
  'nach, Richtung, in Richtung',
  'Norden, Süden, Osten, Westen, Nordosten, Nordwesten, Südosten, Südwesten',
);
// The verb may come after the street, and so end its name.
const CLOSING_VERBS = `abbiegen, einbiegen, abzubiegen, einzubiegen, ab, ein, nehmen, fahren, weiterfahren,
  weiterzufahren, weiter, bleiben, folgen, starten, auffahren, aufzufahren, abfahren, einfädeln, einordnen,
  wechseln, halten, wenden, verlassen, erreicht, angekommen`;
const CLOSING_AIMS = combine('zu', 'bleiben, fahren, nehmen, wechseln, folgen, gelangen');
const CLOSING_TURNS = combine(
  `links, rechts, ${combine('nach, leicht, halb, scharf', 'links, rechts')}`,
  'abbiegen, halten',
);

export default {
  words: {
    turn: 'abbiegen, einbiegen, abzubiegen, einzubiegen, biegen, biege, bieg',
    keep: 'halten, halte, bleiben, bleibe, bleib',
    go: `weiter, weiterfahren, weiterzufahren, dem Straßenverlauf folgen, der Straße folgen`,
    'go+setOff': `starten, starte, losfahren, ${HEADINGS}`,
    take: 'nehmen, nimm, einfahren',
    // "Auf A8 fahren" and "den Schildern folgen" may lead off to either side.
    use: 'benutzen, benutze, verwenden, verwende, nutzen, nutze, fahren, fahre, fahr, folgen',
    merge: 'auffahren, aufzufahren, einfädeln, einzufädeln, einordnen, einzuordnen, wechseln',
    slight: 'leicht, halb',
    sharp: 'scharf',
    left: 'links, nach links, linke, linken, linker',
    right: 'rechts, nach rechts, rechte, rechten, rechter',
    'slight+left': 'halblinks',
    'slight+right': 'halbrechts',
    straight: 'geradeaus, gerade aus',
    uturn: 'wenden, umkehren, umdrehen, Kehrtwende, Kehrtwendung, 180°-Wendung',
    roundabout: 'Kreisverkehr, Kreisverkehrs, Kreisel',
    'roundabout+go': 'Kreisverkehr passieren',
    exit: `Ausfahrt, Abfahrt, abfahren, abzufahren, ausfahren, verlassen, Anschlussstelle, Autobahnkreuz,
      Autobahndreieck`,
    branch: 'Auffahrt, Rampe, Gabelung, Abzweigung, Verzweigung',
    ferry: 'Fähre, Autofähre, Autozug',
    lane: 'Spur, Spuren, Fahrspur, Fahrspuren, Fahrstreifen',
    middle: 'mittlere, mittleren, beliebige, beliebigen, alle',
    arrive: `Ankunft, angekommen, Ziel, Zielort, Ihr Ziel, dein Ziel, Sie haben Ihr Ziel, du hast Dein Ziel,
      du hast dein Ziel, du hast das Ziel, Sie sind angekommen, du bist angekommen, Sie sind da, du bist da`,
    'onto+go': 'dem Straßenverlauf von',
    onto: 'auf, in, über',
    to: 'zur, zum, bis',
    toward: `Richtung, in Richtung, Ri., Schilder nach, Schildern nach, Beschilderung nach,
      Beschilderung Richtung, Beschilderung in Richtung, Schilder Richtung, Schildern für,
      Schildern Richtung, Schilder für, Beschilderung für`,
    at: 'bei, beim, an, am, im, nach',
    landmark: 'nach der, nach dem, hinter, vor, vorbei an, gegenüber',
    then: 'dann, danach, und dann, anschließend',
    and: 'und',
    article: 'der, die, das, den, dem, des, eine, einen, einer',
    place: 'Ampel, Kreuzung, Querstraße, Ende der Straße, Stoppschild, Gelegenheit',
    filler: `Sie, du, haben, hast, dich, sich, ab, ein, um, zu, jetzt, bitte, sofort, nächste, nächsten,
      oder, von, beiden, zwei, drei, Seite, befindet, liegt, ist, erreicht, wenn möglich, machen, ganz, Nr.`,
  },
  nameEnds: `${CLOSING_VERBS}, ${HEADINGS}, ${CLOSING_AIMS}, ${CLOSING_TURNS}, geradeaus, befindet sich,
    Das Ziel, Ihr Ziel, Dein Ziel`,
  bends: 'verläuft',
  becomes: 'und wird zu',
  beforeSignpost: 'nach, Richtung',
  distanceLeads: 'in, nach, für',
  ordinals: `erste ersten, zweite zweiten, dritte dritten, vierte vierten, fünfte fünften, sechste sechsten,
    siebte siebten siebente, achte achten, neunte neunten, zehnte zehnten, elfte elften, zwölfte zwölften`,
  roadTypes: 'straße, strasse, weg, allee, platz, am, an, auf, im, zum, zur, hinter, unter, vor, beim',
  particles: 'der, die, das, den, dem, des, am, an, im, in, zum, zur, von, vom, vor, auf, und, bei, ob',
  abbreviationEndings: 'str, pl',
  notices: `berechnet, Neuberechnung, gesucht, Suche, gestartet, geladen, Verkehr, Stau, Verzögerung, Unfall,
    gesperrt, Sperrung, pausiert, angehalten, Haltestellen, Fußweg, Aufzeichnung`,
};

import cameras from './cameras.json';
import general from './general.json';
import home from './home.json';
import link from './link.json';
import map from './map.json';
import phone from './phone.json';
import places from './places.json';
import ride from './ride.json';
import trips from './trips.json';
import turns from './turns.json';

export const es = [cameras, general, home, link, map, phone, places, ride, trips, turns];

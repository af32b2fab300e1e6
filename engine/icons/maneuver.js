import { faintRoadBeside } from './faintRoad.js';

// Beside a faint main road, a bend up to the first is an exit and one from the second on is a turn.
const MAX_EXIT_BEND_DEG = 74;
const MIN_TURN_BEND_DEG = 82;

/** The maneuver that a figure in full ink means, given the faint ink beside it. Null when unsure. */
export function maneuverOf(icon, { kind, side, line, bendDeg }) {
  const turn = side > 0 ? 'right' : 'left';
  const slight = `slight_${turn}`;
  const faintRoad = () => faintRoadBeside(icon, line, side);
  switch (kind) {
    // Leaving a roundabout is an S away from the exit's side, so an S means nothing without its faint road.
    case 's':
      return { ring: 'roundabout', branch: slight }[faintRoad()] ?? null;
    case 'straight':
      return [-1, 1].some((way) => faintRoadBeside(icon, line, way) === 'ring') ? null : kind;
    case 'slight':
      return faintRoad() === 'ring' ? null : slight;
    case 'wide':
    case 'turn':
      if (bendDeg < MIN_TURN_BEND_DEG && faintRoad() === 'branch')
        return bendDeg <= MAX_EXIT_BEND_DEG ? slight : null;
      return kind === 'turn' ? turn : null;
    default:
      return kind;
  }
}

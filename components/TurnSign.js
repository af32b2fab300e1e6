import { turnSign } from '../constants/turnSigns.js';
import { Glyph } from './Glyph';

/** A turn's arrow with the exit to take. It draws nothing for a turn that has neither. */
export function TurnSign({ turn, ...rest }) {
  const sign = turnSign(turn);
  return sign && <Glyph {...sign} {...rest} />;
}

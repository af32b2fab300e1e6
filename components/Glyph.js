import Svg, { Path, Text } from 'react-native-svg';
import { GLYPH_BOX, GLYPH_STROKE } from '../constants/glyphs.js';
import { COLORS } from '../constants/theme.js';

/** `caption` is `{text, x, baselineY, size}` in the units of the path's box. */
export function Glyph({ path, caption, size, color = COLORS.accent, captionColor = COLORS.text, ...rest }) {
  return (
    <Svg
      width={size}
      height={size}
      viewBox={`0 0 ${GLYPH_BOX} ${GLYPH_BOX}`}
      style={{ flexShrink: 0 }}
      {...rest}
    >
      <Path
        d={path}
        fill="none"
        stroke={color}
        strokeWidth={GLYPH_STROKE}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
      {caption && (
        <Text
          x={caption.x}
          y={caption.baselineY}
          fontSize={caption.size}
          fontFamily="sans-serif"
          fontWeight="bold"
          textAnchor="middle"
          fill={captionColor}
        >
          {caption.text}
        </Text>
      )}
    </Svg>
  );
}

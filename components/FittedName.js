import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Label } from './Label';

const NAME_LINE_EM = 1.18;
const SHRINK_STEP = 0.92;
const SMALLEST_FONT = 7;
const UNBOUNDED_DP = 4000;
// Layout is rounded to whole pixels.
const ROUNDING_DP = 2;

// A line may end at a space, after a hyphen in a word, and anywhere in Thai, Chinese or Japanese.
const wordALine = (text) =>
  text
    .replace(/(\S-(?=[^\d\s])|[\u0E00-\u0E7F\u2E80-\u9FFF\uFF00-\uFFEF])/g, '$1 ')
    .trim()
    .replace(/ +/g, '\n');

/** Measures the text as it is drawn, unseen: first its widest word, then its height at one size after another. */
function Fitting({ text, fontSize, lines, width, color, centred }) {
  const [{ size, step }, setFit] = useState({ size: fontSize, step: 'words' });
  const lineHeight = fontSize * NAME_LINE_EM;

  function measured({ nativeEvent: { layout } }) {
    const fits = layout.height <= lines * lineHeight + ROUNDING_DP || size <= SMALLEST_FONT;
    if (step === 'words')
      setFit({ size: size * Math.min(1, (width - ROUNDING_DP) / layout.width), step: 'lines' });
    else setFit(fits ? { size, step: 'done' } : { size: size * SHRINK_STEP, step });
  }

  // Left to itself, a name in Arabic would stand at the far side from its distance.
  const style = { fontSize: size, lineHeight: size * NAME_LINE_EM, textAlign: centred ? 'center' : 'left' };
  const name = { type: 'street', color, style, allowFontScaling: false, textBreakStrategy: 'simple' };
  if (step === 'done')
    return (
      <Label testID="name" {...name}>
        {text}
      </Label>
    );
  return (
    <View style={[styles.unseen, { height: lineHeight }]}>
      <View style={[styles.anyHeight, { width: step === 'words' ? UNBOUNDED_DP : width }]}>
        <Label key={step + size} {...name} onLayout={width > 0 ? measured : undefined}>
          {step === 'words' ? wordALine(text) : text}
        </Label>
      </View>
    </View>
  );
}

/** A whole name within `width`: it takes all its `lines` before it shrinks, and never breaks inside a word. */
export function NameWithin({ lines = 2, ...props }) {
  return <Fitting key={[props.text, props.fontSize, props.width].join()} lines={lines} {...props} />;
}

/** The same, within the width that its parent leaves it. */
export function FittedName(props) {
  const [width, setWidth] = useState(0);
  return (
    <View onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}>
      <NameWithin width={width} {...props} />
    </View>
  );
}

const styles = StyleSheet.create({
  unseen: { opacity: 0, overflow: 'hidden' },
  anyHeight: { position: 'absolute', alignItems: 'flex-start' },
});

import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Label } from './Label';

export const NAME_LINE_EM = 1.18;
const SHRINK_STEP = 0.92;
const SMALLEST_FONT = 7;
// Layout is rounded to whole pixels.
const ROUNDING_DP = 1;

// A line may end at a space, after a hyphen in a word, and anywhere in Thai, Chinese or Japanese.
const wordALine = (text) =>
  text
    .replace(/(\S-(?=[^\d\s])|[\u0E00-\u0E7F\u2E80-\u9FFF\uFF00-\uFFEF])/g, '$1 ')
    .trim()
    .replace(/ +/g, '\n');

const fontOf = (fontSize) => ({ fontSize, lineHeight: fontSize * NAME_LINE_EM, flexShrink: 0 });

/** Measures the text as it is drawn, unseen: first its widest word, then its height at one size after another. */
function Fitting({ text, fontSize, lines, width, ...rest }) {
  const [fit, setFit] = useState(null);
  const height = lines * fontSize * NAME_LINE_EM;

  function fitWidestWord({ nativeEvent: { layout } }) {
    setFit({ size: fontSize * Math.min(1, (width - 2 * ROUNDING_DP) / layout.width), isFinal: false });
  }

  function fitHeight({ nativeEvent: { layout } }) {
    const isFinal = layout.height <= height + 2 * ROUNDING_DP || fit.size <= SMALLEST_FONT;
    if (!fit.isFinal) setFit({ size: isFinal ? fit.size : fit.size * SHRINK_STEP, isFinal });
  }

  const name = { type: 'street', allowFontScaling: false, textBreakStrategy: 'simple', ...rest };
  if (!fit) {
    return (
      <View style={[styles.unseen, { height: fontSize * NAME_LINE_EM }]}>
        <View style={styles.unbounded}>
          <Label {...name} style={fontOf(fontSize)} onLayout={width > 0 ? fitWidestWord : undefined}>
            {wordALine(text)}
          </Label>
        </View>
      </View>
    );
  }
  return (
    <View key="fitted" style={!fit.isFinal && [styles.unseen, { maxHeight: height }]}>
      <Label
        key={fit.size}
        testID="name"
        {...name}
        style={[styles.start, fontOf(fit.size), rest.centred && styles.centred]}
        onLayout={fitHeight}
      >
        {text}
      </Label>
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
  unbounded: { position: 'absolute', width: 4000, alignItems: 'flex-start' },
  // A name in Arabic would otherwise stand apart from its distance.
  start: { textAlign: 'left' },
  centred: { textAlign: 'center' },
});

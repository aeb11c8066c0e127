import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { fixedColors, radius } from '../../constants/theme';

const COVER_ASPECT_RATIO = 2 / 3;
const FILL_RATIO = 0.84;
const CORNER_POSITIONS = [
  { top: 0, left: 0, transform: [{ rotate: '0deg' }] },
  { top: 0, right: 0, transform: [{ rotate: '90deg' }] },
  { bottom: 0, right: 0, transform: [{ rotate: '180deg' }] },
  { bottom: 0, left: 0, transform: [{ rotate: '270deg' }] },
];

/** Dims the viewfinder around a frame with the proportions of a book cover. */
export function FramingGuide() {
  const [viewport, setViewport] = useState({ width: 0, height: 0 });
  const width =
    FILL_RATIO * Math.min(viewport.width, viewport.height * COVER_ASPECT_RATIO);
  const scrimSpread = Math.max(viewport.width, viewport.height);
  const boxShadow = `0 0 0 ${scrimSpread}px ${fixedColors.scrim}`;
  return (
    <View
      aria-hidden
      onLayout={event => setViewport(event.nativeEvent.layout)}
      style={[StyleSheet.absoluteFill, styles.guide]}
    >
      <View style={[styles.frame, { width, boxShadow }]}>
        {CORNER_POSITIONS.map((position, index) => (
          <View key={index} style={[styles.corner, position]} />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  // Taps must reach the camera, which focuses on them.
  guide: {
    alignItems: 'center',
    justifyContent: 'center',
    pointerEvents: 'none',
  },
  frame: { aspectRatio: COVER_ASPECT_RATIO, borderRadius: radius.card },
  corner: {
    position: 'absolute',
    width: 40,
    height: 40,
    borderTopWidth: 4,
    borderLeftWidth: 4,
    borderTopLeftRadius: radius.card,
    borderColor: fixedColors.white,
  },
});

import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { fixedColors } from '../../constants/theme';

const COVER_HEIGHT_TO_WIDTH_RATIO = 1.5;
const MAX_FILL_RATIO = 0.84;
const CORNER_RADIUS = 14;
const CORNER_ARM_LENGTH = 22;

function buildPaths(width: number, height: number) {
  const frameWidth =
    MAX_FILL_RATIO * Math.min(width, height / COVER_HEIGHT_TO_WIDTH_RATIO);
  const left = (width - frameWidth) / 2;
  const top = (height - frameWidth * COVER_HEIGHT_TO_WIDTH_RATIO) / 2;
  const right = width - left;
  const bottom = height - top;
  const r = CORNER_RADIUS;
  const arm = CORNER_RADIUS + CORNER_ARM_LENGTH;
  const arc = `A${r} ${r} 0 0 1`;
  // Clockwise from the top left: where each corner starts, and its path from there.
  const corners = [
    [
      `${left} ${top + arm}`,
      `V${top + r}${arc} ${left + r} ${top}H${left + arm}`,
    ],
    [
      `${right - arm} ${top}`,
      `H${right - r}${arc} ${right} ${top + r}V${top + arm}`,
    ],
    [
      `${right} ${bottom - arm}`,
      `V${bottom - r}${arc} ${right - r} ${bottom}H${right - arm}`,
    ],
    [
      `${left + arm} ${bottom}`,
      `H${left + r}${arc} ${left} ${bottom - r}V${bottom - arm}`,
    ],
  ];
  const frame = corners.map(([, path]) => path).join('');
  return {
    scrim: `M0 0H${width}V${height}H0Z M${corners[0][0]}${frame}Z`,
    corners: corners.map(([start, path]) => `M${start}${path}`).join(''),
  };
}

/** Dims the viewfinder around a frame with the proportions of a book cover. */
export function FramingGuide() {
  const [{ width, height }, setSize] = useState({ width: 0, height: 0 });
  const paths = buildPaths(width, height);
  return (
    <View
      aria-hidden
      onLayout={event => setSize(event.nativeEvent.layout)}
      style={[StyleSheet.absoluteFill, styles.guide]}
    >
      <Svg width={width} height={height}>
        <Path d={paths.scrim} fill={fixedColors.scrim} fillRule="evenodd" />
        <Path
          d={paths.corners}
          fill="none"
          stroke={fixedColors.white}
          strokeWidth={4}
          strokeLinecap="round"
        />
      </Svg>
    </View>
  );
}

// Taps must reach the camera, which focuses on them.
const styles = StyleSheet.create({ guide: { pointerEvents: 'none' } });

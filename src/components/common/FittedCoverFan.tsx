import { useWindowDimensions } from 'react-native';
import { useScreenInsets } from '../../hooks/common/useScreenInsets';
import { CoverFan } from './CoverFan';

const MAX_WIDTH = 270;
const MIN_WIDTH = 120;
const ASPECT_RATIO = 1.8;
const BANNER_HEIGHT = 80;

interface FittedCoverFanProps {
  /** The height of the rest of the screen at font scale 1, without its banner. */
  reservedHeight: number;
  hasBanner: boolean;
}

/** A CoverFan sized to the free height of the window. Renders nothing below MIN_WIDTH. */
export function FittedCoverFan({
  reservedHeight,
  hasBanner,
}: FittedCoverFanProps) {
  const { height, fontScale } = useWindowDimensions();
  const insets = useScreenInsets();
  const contentHeight =
    (reservedHeight + (hasBanner ? BANNER_HEIGHT : 0)) * fontScale;
  const freeHeight = height - insets.top - insets.bottom - contentHeight;
  const width = Math.min(MAX_WIDTH, freeHeight * ASPECT_RATIO);
  return width >= MIN_WIDTH ? <CoverFan width={width} /> : null;
}

import {
  StyleSheet,
  Text,
  View,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { fixedColors, fonts } from '../../constants/theme';
import { Icon, type IconName } from './Icon';

const HEIGHT_TO_WIDTH_RATIO = 4 / 3;

interface BookCoverProps {
  initial: string;
  icon: IconName;
  color: string;
  width: number;
  style?: StyleProp<ViewStyle>;
}

/** The drawing behind Thumbnail and CoverFan. Every dimension is a fraction of `width`. */
export function BookCover({
  initial,
  icon,
  color,
  width,
  style,
}: BookCoverProps) {
  const spineRadius = width * 0.07;
  const edgeRadius = width * 0.15;
  return (
    <View
      aria-hidden
      style={[
        styles.cover,
        {
          width,
          height: width * HEIGHT_TO_WIDTH_RATIO,
          backgroundColor: color,
          borderTopLeftRadius: spineRadius,
          borderBottomLeftRadius: spineRadius,
          borderTopRightRadius: edgeRadius,
          borderBottomRightRadius: edgeRadius,
        },
        style,
      ]}
    >
      <View style={styles.spine} />
      <View
        style={[
          styles.highlight,
          { width, height: width, borderRadius: width / 2 },
        ]}
      />
      <Text
        allowFontScaling={false}
        style={[
          styles.initial,
          { fontSize: width * 0.48, lineHeight: width * 0.66 },
        ]}
      >
        {initial}
      </Text>
      <Icon name={icon} size={width * 0.28} style={styles.icon} />
    </View>
  );
}

const styles = StyleSheet.create({
  cover: { overflow: 'hidden' },
  spine: {
    width: '8%',
    height: '100%',
    backgroundColor: fixedColors.coverSpine,
  },
  highlight: {
    position: 'absolute',
    left: '40%',
    top: '55%',
    backgroundColor: fixedColors.coverHighlight,
  },
  initial: {
    position: 'absolute',
    left: '19%',
    top: '6%',
    fontFamily: fonts.serifSemiBold,
    color: fixedColors.white,
  },
  icon: {
    position: 'absolute',
    left: '19%',
    bottom: '9%',
    color: fixedColors.white,
  },
});

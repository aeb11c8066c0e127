import { StyleSheet, View } from 'react-native';
import { coverColors, shadows, spacing } from '../../constants/theme';
import { BookCover } from './BookCover';

const [GREEN, RED, BLUE] = coverColors;

/** Three fanned covers. `width` is that of the whole illustration. */
export function CoverFan({ width = 270 }: { width?: number }) {
  const sideWidth = width * 0.34;
  return (
    <View aria-hidden style={[styles.fan, { width }]}>
      <BookCover
        initial="C"
        icon="book"
        color={RED}
        width={sideWidth}
        style={styles.left}
      />
      <BookCover
        initial="S"
        icon="globe"
        color={BLUE}
        width={sideWidth}
        style={styles.right}
      />
      <BookCover
        initial="W"
        icon="newspaper"
        color={GREEN}
        width={width * 0.4}
        style={styles.front}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  fan: {
    alignSelf: 'center',
    alignItems: 'center',
    marginVertical: spacing.md,
  },
  left: {
    position: 'absolute',
    left: '2%',
    bottom: 0,
    transform: [{ rotate: '-10deg' }],
  },
  right: {
    position: 'absolute',
    right: '2%',
    bottom: 0,
    transform: [{ rotate: '10deg' }],
  },
  front: { boxShadow: shadows.floating },
});

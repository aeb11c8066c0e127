import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { durationsMs } from '../../constants/theme';

interface CollapsibleProps {
  isExpanded: boolean;
  children: ReactNode;
}

/** Animates its height, and unmounts `children` while collapsed. `withTiming` follows Reduce Motion. */
export function Collapsible({ isExpanded, children }: CollapsibleProps) {
  const [isMounted, setIsMounted] = useState(isExpanded);
  const expansion = useSharedValue(isExpanded ? 1 : 0);
  const contentHeight = useSharedValue(0);

  if (isExpanded && !isMounted) {
    setIsMounted(true);
  }

  useEffect(() => {
    const config = { duration: durationsMs.normal };
    expansion.set(
      withTiming(isExpanded ? 1 : 0, config, isFinished => {
        if (isFinished) {
          scheduleOnRN(setIsMounted, isExpanded);
        }
      }),
    );
  }, [expansion, isExpanded]);

  const animatedStyle = useAnimatedStyle(() => ({
    height: contentHeight.get() * expansion.get(),
    opacity: expansion.get(),
  }));

  return (
    <Animated.View
      aria-hidden={!isExpanded}
      style={[styles.clip, animatedStyle]}
    >
      {isMounted && (
        <View
          onLayout={event => contentHeight.set(event.nativeEvent.layout.height)}
          style={styles.content}
        >
          {children}
        </View>
      )}
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  clip: { overflow: 'hidden' },
  // Out of the flow, so that it is measured at its full height.
  content: { position: 'absolute', top: 0, left: 0, right: 0 },
});

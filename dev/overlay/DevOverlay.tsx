import { useEffect, useState } from 'react';
import { ScrollView, StyleSheet, Text } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import {
  fixedColors,
  lightTheme,
  spacing,
  typography,
} from '../../src/constants/theme';
import type { KeyValueStorage } from '../../src/services/types';
import { useSessionStore } from '../../src/stores/sessionStore';
import { reportError } from '../../src/utils/reportError';
import { HIDE_OVERLAY_KEY } from '../storageKeys';
import { OverlayButton } from './OverlayButton';
import { SignedInTools } from './SignedInTools';
import { SignInTools } from './SignInTools';

interface DevOverlayProps {
  storage: KeyValueStorage;
  onOpenLink(link: string): void;
}

/** A bar above the app. It takes its own space, so it covers no control. */
export function DevOverlay({ storage, onOpenLink }: DevOverlayProps) {
  const status = useSessionStore(state => state.status);
  const [isVisible, setIsVisible] = useState(false);

  useEffect(() => {
    storage
      .getItem(HIDE_OVERLAY_KEY)
      .then(value => setIsVisible(value === null), reportError);
  }, [storage]);

  if (!isVisible) {
    return null;
  }
  return (
    <SafeAreaView edges={['top', 'left', 'right']} style={styles.bar}>
      <ScrollView
        horizontal
        keyboardShouldPersistTaps="always"
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.tools}
      >
        <Text allowFontScaling={false} style={styles.title}>
          DEV
        </Text>
        {status === 'signedOut' && <SignInTools />}
        {status === 'signedIn' && <SignedInTools onOpenLink={onOpenLink} />}
        <OverlayButton label="Hide" onPress={() => setIsVisible(false)} />
      </ScrollView>
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({
  // A middle gray, on which both the light and the dark status bar are readable.
  bar: { backgroundColor: lightTheme.colors.textSecondary },
  tools: {
    alignItems: 'center',
    gap: 6,
    paddingHorizontal: spacing.sm,
    paddingVertical: spacing.xs,
  },
  title: { ...typography.badge, color: fixedColors.white },
});

import { useEffect, useId } from 'react';
import { View } from 'react-native';
import Animated, { FadeIn } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import {
  durationsMs,
  radius,
  shadows,
  sizes,
  spacing,
} from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { hideToast, registerToastHost, useToastStore } from '../../utils/toast';
import { Button } from './Button';
import { Icon } from './Icon';
import { Text } from './Text';

const TAB_BAR_CLEARANCE = 76;

/** A sheet is a native modal that covers the app's host, so each sheet mounts its own. */
export function ToastHost({ isInSheet = false }: { isInSheet?: boolean }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const hostId = useId();
  const toast = useToastStore(state =>
    state.hostIds.at(-1) === hostId ? state.toast : null,
  );

  useEffect(() => registerToastHost(hostId), [hostId]);

  useEffect(() => {
    if (toast) {
      const timer = setTimeout(hideToast, toast.expiresAtMs - Date.now());
      return () => clearTimeout(timer);
    }
  }, [toast]);

  if (!toast) {
    return null;
  }
  const { action, kind, message } = toast;
  // An action stays within thumb reach. Other toasts keep clear of the keyboard and the footer.
  const position =
    action && !isInSheet
      ? { bottom: insets.bottom + TAB_BAR_CLEARANCE }
      : { top: insets.top + spacing.sm };

  return (
    <View
      style={[
        styles.host,
        position,
        action ? styles.interactive : styles.inert,
      ]}
    >
      <Animated.View
        key={toast.expiresAtMs}
        entering={FadeIn.duration(durationsMs.fast)}
        style={styles.toast}
      >
        <Icon
          name={kind === 'success' ? 'checkmark-circle' : 'alert-circle'}
          size={22}
          color={kind === 'success' ? 'success' : 'danger'}
        />
        <Text role="alert" variant="labelSmall" style={styles.message}>
          {message}
        </Text>
        {action && (
          <Button
            label={action.label}
            variant="plain"
            size="small"
            onPress={() => {
              hideToast();
              action.onPress();
            }}
          />
        )}
      </Animated.View>
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  host: {
    position: 'absolute',
    left: spacing.lg,
    right: spacing.lg,
    alignItems: 'center',
  },
  interactive: { pointerEvents: 'box-none' },
  inert: { pointerEvents: 'none' },
  toast: {
    flexDirection: 'row',
    alignItems: 'center',
    width: '100%',
    maxWidth: sizes.formMaxWidth,
    paddingLeft: spacing.lg,
    paddingRight: spacing.xs,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.surfaceSelected,
    boxShadow: shadows.floating,
  },
  message: { flex: 1, paddingHorizontal: 10, paddingVertical: spacing.lg },
}));

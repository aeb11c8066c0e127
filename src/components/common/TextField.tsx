import { useEffect, useState, type ReactNode } from 'react';
import {
  TextInput,
  View,
  type StyleProp,
  type TextInputProps,
  type ViewStyle,
} from 'react-native';
import {
  fonts,
  radius,
  sizes,
  spacing,
  typography,
} from '../../constants/theme';
import { createThemedStyles, useTheme } from '../../hooks/common/useTheme';
import { announceMessage } from '../../utils/announce';
import { Icon, type IconName } from './Icon';
import { MAX_FONT_SCALE, Text } from './Text';

interface TextFieldProps extends Omit<TextInputProps, 'style'> {
  label: string;
  /** Keeps `label` for screen readers only, where an icon and a placeholder name the field. */
  isLabelHidden?: boolean;
  icon?: IconName;
  error?: string | null;
  /** A small Button or an IconButton at the end of the field. */
  trailing?: ReactNode;
  variant?: 'outlined' | 'filled';
  style?: StyleProp<ViewStyle>;
}

export function TextField({
  label,
  isLabelHidden = false,
  icon,
  error,
  trailing,
  variant = 'outlined',
  style,
  onFocus,
  onBlur,
  ...props
}: TextFieldProps) {
  const styles = useStyles();
  const { colors } = useTheme();
  const [isFocused, setIsFocused] = useState(false);

  useEffect(() => {
    if (error) {
      announceMessage(error);
    }
  }, [error]);

  return (
    <View style={[styles.container, style]}>
      {!isLabelHidden && (
        <Text variant="bodySmall" color="textSecondary">
          {label}
        </Text>
      )}
      <View
        style={[
          styles.field,
          styles[variant],
          isFocused && styles.focused,
          !!error && styles.invalid,
        ]}
      >
        {icon && (
          <Icon
            name={icon}
            size={18}
            color="textSecondary"
            style={styles.icon}
          />
        )}
        <TextInput
          aria-label={label}
          maxFontSizeMultiplier={MAX_FONT_SCALE}
          placeholderTextColor={colors.textSecondary}
          cursorColor={colors.primary}
          onFocus={event => {
            setIsFocused(true);
            onFocus?.(event);
          }}
          onBlur={event => {
            setIsFocused(false);
            onBlur?.(event);
          }}
          style={[
            styles.input,
            icon && styles.inputAfterIcon,
            !!trailing && styles.inputBeforeTrailing,
          ]}
          {...props}
        />
        {trailing}
      </View>
      {!!error && (
        <Text role="alert" variant="caption" color="danger">
          {error}
        </Text>
      )}
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  container: { gap: spacing.sm },
  field: {
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: radius.field,
    borderWidth: 1,
  },
  outlined: {
    minHeight: 50,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  filled: {
    borderColor: colors.surfaceMuted,
    backgroundColor: colors.surfaceMuted,
  },
  focused: { borderColor: colors.primary },
  invalid: { borderColor: colors.danger },
  icon: { marginLeft: 14 },
  // No lineHeight: iOS misplaces the text of a single-line input that has one.
  input: {
    flex: 1,
    alignSelf: 'stretch',
    minWidth: 0,
    minHeight: sizes.touchTarget,
    paddingLeft: 14,
    paddingRight: 14,
    paddingVertical: spacing.sm,
    fontFamily: fonts.sans,
    fontSize: typography.body.fontSize,
    color: colors.text,
  },
  inputAfterIcon: { paddingLeft: 10 },
  inputBeforeTrailing: { paddingRight: 0 },
}));

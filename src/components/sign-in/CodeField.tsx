import { useState } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';
import { SIGN_IN_CODE_LENGTH } from '../../constants/limits';
import { fonts, radius, spacing, typography } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Text } from '../common';

interface CodeFieldProps {
  label: string;
  code: string;
  isInvalid: boolean;
  onChangeText(text: string): void;
}

/** One transparent input covers the cells, so that paste and autofill work as in any field. */
export function CodeField({
  label,
  code,
  isInvalid,
  onChangeText,
}: CodeFieldProps) {
  const styles = useStyles();
  const [isFocused, setIsFocused] = useState(false);
  return (
    <View>
      <View aria-hidden style={styles.cells}>
        {Array.from({ length: SIGN_IN_CODE_LENGTH }, (_, index) => (
          <View
            key={index}
            style={[
              styles.cell,
              isFocused && index === code.length && styles.focused,
              isInvalid && styles.invalid,
            ]}
          >
            <Text variant="title" style={styles.digit}>
              {code[index]}
            </Text>
          </View>
        ))}
      </View>
      <TextInput
        aria-label={label}
        value={code}
        onChangeText={onChangeText}
        onFocus={() => setIsFocused(true)}
        onBlur={() => setIsFocused(false)}
        autoFocus
        caretHidden
        inputMode="numeric"
        autoComplete="one-time-code"
        selectionColor="transparent"
        style={styles.input}
      />
    </View>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  cells: { flexDirection: 'row', gap: spacing.sm },
  cell: {
    flex: 1,
    minHeight: 58,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.field,
    borderWidth: 1.5,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  focused: { borderColor: colors.primary },
  invalid: { borderColor: colors.danger },
  digit: { fontFamily: fonts.sansSemiBold },
  // iOS sends no touches, and so no paste menu, to a view with an opacity below 0.01.
  input: {
    ...StyleSheet.absoluteFill,
    opacity: 0.02,
    color: 'transparent',
    fontSize: typography.body.fontSize,
  },
}));

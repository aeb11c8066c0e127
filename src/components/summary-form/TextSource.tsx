import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { TextInput, useWindowDimensions } from 'react-native';
import { MAX_PASTED_CHARACTERS } from '../../constants/limits';
import { spacing, typography } from '../../constants/theme';
import { useBreakpoint } from '../../hooks/common/useBreakpoint';
import { createThemedStyles, useTheme } from '../../hooks/common/useTheme';
import { setText, useDraftStore } from '../../stores/draftStore';
import { Card, MAX_FONT_SCALE } from '../common';
import { TextExcerpt } from './TextExcerpt';
import { TextLimitError } from './TextLimitError';
import { TextToolbar } from './TextToolbar';

/** TextInput sends its whole value to JavaScript and back on every keystroke. */
const MAX_EDITABLE_CHARACTERS = 20_000;
const LINE_COUNTS = { compact: 6, medium: 10, expanded: 16 };
/** Keeps the field within the window with large text or in landscape. */
const MAX_HEIGHT_RATIO = 0.4;

export function TextSource() {
  const { t } = useTranslation('home');
  const styles = useStyles();
  const { colors } = useTheme();
  const text = useDraftStore(state => state.text);
  const characterCount = useDraftStore(state => state.characterCount);
  const [isFocused, setIsFocused] = useState(false);
  const lineCount = LINE_COUNTS[useBreakpoint()];
  const { height: windowHeight, fontScale } = useWindowDimensions();
  const height = Math.min(
    lineCount * typography.body.lineHeight * fontScale,
    windowHeight * MAX_HEIGHT_RATIO,
  );
  const isEditable = characterCount <= MAX_EDITABLE_CHARACTERS;
  const isOverLimit = characterCount > MAX_PASTED_CHARACTERS;

  // A field that is removed while focused sends no blur event.
  useEffect(() => setIsFocused(false), [isEditable]);

  return (
    <>
      <Card
        style={[
          styles.card,
          isFocused && styles.focused,
          isOverLimit && styles.invalid,
        ]}
      >
        {isEditable ? (
          <TextInput
            aria-label={t('text.label')}
            placeholder={t('text.placeholder')}
            placeholderTextColor={colors.textSecondary}
            cursorColor={colors.primary}
            maxFontSizeMultiplier={MAX_FONT_SCALE}
            multiline
            value={text}
            onChangeText={setText}
            onFocus={() => setIsFocused(true)}
            onBlur={() => setIsFocused(false)}
            style={[styles.input, { height }]}
          />
        ) : (
          <TextExcerpt text={text} lineCount={lineCount - 1} />
        )}
        <TextToolbar text={text} characterCount={characterCount} />
      </Card>
      {isOverLimit && (
        <TextLimitError text={text} characterCount={characterCount} />
      )}
    </>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  card: { padding: 0, paddingTop: 14 },
  focused: { borderColor: colors.primary },
  invalid: { borderColor: colors.danger },
  input: {
    ...typography.body,
    paddingHorizontal: spacing.lg,
    paddingVertical: 0,
    textAlignVertical: 'top',
    color: colors.text,
  },
}));

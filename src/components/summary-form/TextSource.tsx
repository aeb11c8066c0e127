import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { TextInput, View } from 'react-native';
import { MAX_PASTED_CHARACTERS } from '../../constants/limits';
import { spacing, typography } from '../../constants/theme';
import { useBreakpoint } from '../../hooks/useBreakpoint';
import { createThemedStyles, useTheme } from '../../hooks/useTheme';
import { setText, useDraftStore } from '../../stores/draftStore';
import { showSuccessToast } from '../../utils/toast';
import { Button, Card, MAX_FONT_SCALE } from '../common';
import { CharacterCounter } from './CharacterCounter';
import { PasteButton } from './PasteButton';
import { TextExcerpt } from './TextExcerpt';
import { TextLimitError } from './TextLimitError';

/** TextInput sends its whole value to JavaScript and back on every keystroke. */
const MAX_EDITABLE_CHARACTERS = 20_000;
const LINE_COUNTS = { compact: 6, medium: 10, expanded: 16 };
const INPUT_TOP_PADDING = 14;

export function TextSource() {
  const { t } = useTranslation('home');
  const styles = useStyles();
  const { colors } = useTheme();
  const text = useDraftStore(state => state.text);
  const characterCount = useDraftStore(state => state.characterCount);
  const [isFocused, setIsFocused] = useState(false);
  const lineCount = LINE_COUNTS[useBreakpoint()];
  const height = INPUT_TOP_PADDING + lineCount * typography.body.lineHeight;
  const isEditable = characterCount <= MAX_EDITABLE_CHARACTERS;
  const isOverLimit = characterCount > MAX_PASTED_CHARACTERS;

  function clearText(): void {
    setText('');
    setIsFocused(wasFocused => wasFocused && isEditable);
    showSuccessToast(t('text.cleared'), {
      action: { label: t('actions.undo'), onPress: () => setText(text) },
    });
  }

  return (
    <>
      <Card
        style={[
          styles.card,
          isFocused && isEditable && styles.focused,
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
        <View style={styles.toolbar}>
          {text === '' ? (
            <PasteButton onPaste={setText} />
          ) : (
            <Button
              label={t('actions.clear')}
              variant="plain"
              size="small"
              onPress={clearText}
            />
          )}
          <CharacterCounter count={characterCount} />
        </View>
      </Card>
      {isOverLimit && (
        <TextLimitError text={text} characterCount={characterCount} />
      )}
    </>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  card: { padding: 0 },
  focused: { borderColor: colors.primary },
  invalid: { borderColor: colors.danger },
  input: {
    ...typography.body,
    paddingHorizontal: spacing.lg,
    paddingTop: INPUT_TOP_PADDING,
    paddingBottom: 0,
    textAlignVertical: 'top',
    color: colors.text,
  },
  toolbar: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingLeft: 3,
    paddingRight: spacing.lg,
    paddingVertical: 2,
  },
}));

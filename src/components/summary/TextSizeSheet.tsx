import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import {
  radius,
  spacing,
  textSizeScales,
  typography,
} from '../../constants/theme';
import type { SheetStateProps } from '../../hooks/common/useSheet';
import { createThemedStyles } from '../../hooks/common/useTheme';
import {
  usePreferencesStore,
  type TextSize,
} from '../../stores/preferencesStore';
import { Sheet, Text, Touchable } from '../common';

const TEXT_SIZES: TextSize[] = ['small', 'medium', 'large', 'extraLarge'];

/** Stays open after a choice, so that the summary behind it previews each size. */
export function TextSizeSheet(sheetProps: SheetStateProps) {
  const styles = useStyles();
  const { t } = useTranslation('summary');
  const textSize = usePreferencesStore(state => state.textSize);
  const setTextSize = usePreferencesStore(state => state.setTextSize);
  const title = t('menu.textSize');

  return (
    <Sheet {...sheetProps} title={title} subtitle={t(`textSizes.${textSize}`)}>
      <View role="radiogroup" aria-label={title} style={styles.options}>
        {TEXT_SIZES.map(size => (
          <Touchable
            key={size}
            role="radio"
            aria-label={t(`textSizes.${size}`)}
            aria-checked={size === textSize}
            haptic="selection"
            onPress={() => setTextSize(size)}
            style={[styles.option, size === textSize && styles.selected]}
          >
            <Text
              variant="prose"
              color={size === textSize ? 'primary' : 'text'}
              allowFontScaling={false}
              // Squared, so that neighboring sizes are easy to tell apart.
              style={{
                fontSize: typography.prose.fontSize * textSizeScales[size] ** 2,
                lineHeight: 40,
              }}
            >
              Aa
            </Text>
          </Touchable>
        ))}
      </View>
    </Sheet>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  options: { flexDirection: 'row', gap: spacing.sm },
  option: {
    flex: 1,
    alignItems: 'center',
    paddingVertical: spacing.md,
    borderRadius: radius.button,
    borderWidth: 1,
    borderColor: colors.border,
  },
  selected: {
    borderColor: colors.primary,
    backgroundColor: colors.primaryTint,
  },
}));

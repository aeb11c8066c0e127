import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { SourceType } from '../../api/types';
import type { SummaryOptions } from '../../constants/summaryOptions';
import { spacing } from '../../constants/theme';
import { useAvailableOptions } from '../../hooks/summary-form/useAvailableOptions';
import { useSummaryOptions } from '../../hooks/summary-form/useSummaryOptions';
import { useSessionStore } from '../../stores/sessionStore';
import { ListGroup, SectionLabel } from '../common';
import { FormatCards } from './FormatCards';
import { ModeControl } from './ModeControl';
import { OptionPicker, type OptionLayout } from './OptionPicker';
import { OptionNote } from './OptionNote';

interface OptionControlsProps {
  options: SummaryOptions;
  /** Receives all the options, with the changed one. */
  onChange(options: SummaryOptions): void;
  /** A cover has no mode to choose. */
  sourceType?: SourceType;
  /** True for a source that is too long for Overall. */
  requiresChapters?: boolean;
  /** How length, language and model are shown. `list` is taller, and names each one. */
  layout?: OptionLayout;
}

/** Shows `options` as `useAvailableOptions` resolves them, which is what a request must send. */
export function OptionControls({
  options,
  onChange,
  sourceType,
  requiresChapters = false,
  layout = 'chips',
}: OptionControlsProps) {
  const { t } = useTranslation(['home', 'common']);
  const choices = useSummaryOptions();
  const capabilities = useSessionStore(state => state.capabilities);
  const availableOptions = useAvailableOptions(options, requiresChapters);
  const canTranslate = capabilities?.canTranslate ?? true;
  const PickerGroup = layout === 'list' ? ListGroup : View;

  return (
    <View>
      {sourceType !== 'cover' && (
        <ModeControl
          value={availableOptions.mode}
          onChange={mode => onChange({ ...options, mode })}
          requiresChapters={requiresChapters}
        />
      )}
      <SectionLabel>{choices.format.title}</SectionLabel>
      <FormatCards
        value={options.format}
        onChange={format => onChange({ ...options, format })}
      />
      <PickerGroup style={styles[layout]}>
        <OptionPicker
          layout={layout}
          {...choices.length}
          value={options.length}
          onChange={length => onChange({ ...options, length })}
        />
        <OptionPicker
          layout={layout}
          {...choices.language}
          subtitle={canTranslate ? undefined : t('options.cannotTranslate')}
          options={choices.language.options.map(option => ({
            ...option,
            isDisabled: !canTranslate && option.value !== 'auto',
          }))}
          value={availableOptions.language}
          onChange={language => onChange({ ...options, language })}
        />
        <OptionPicker
          layout={layout}
          {...choices.model}
          subtitle={
            capabilities?.isBuiltIn ? t('options.builtInModel') : undefined
          }
          value={options.model}
          onChange={model => onChange({ ...options, model })}
        />
      </PickerGroup>
      {availableOptions.language !== options.language && (
        <OptionNote
          message={t('options.languageIgnored', {
            language: t(`common:options.language.${options.language}.label`),
          })}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { marginTop: spacing.lg },
  chips: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: spacing.sm,
    marginTop: spacing.md,
  },
});

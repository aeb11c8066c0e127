import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { spacing } from '../../constants/theme';
import { useSheet } from '../../hooks/useSheet';
import { Chip, OptionSheet, type IconName, type Option } from '../common';

interface OptionChipProps<Value> {
  title: string;
  subtitle?: string;
  icon: IconName;
  options: readonly Option<Value>[];
  value: Value;
  onChange(value: Value): void;
}

/** Shows the value of one option, and opens the sheet of its choices. */
export function OptionChip<Value extends string>({
  icon,
  onChange,
  ...sheetProps
}: OptionChipProps<Value>) {
  const { t } = useTranslation('home');
  const sheet = useSheet();
  const { title, options, value } = sheetProps;
  const label = options.find(option => option.value === value)?.label ?? value;
  return (
    <>
      <Chip
        label={label}
        aria-label={t('options.chipLabel', { name: title, value: label })}
        icon={icon}
        hasChevron
        onPress={sheet.open}
        style={styles.chip}
      />
      <OptionSheet {...sheet.props} {...sheetProps} onSelect={onChange} />
    </>
  );
}

const styles = StyleSheet.create({
  chip: {
    flexGrow: 1,
    minWidth: '30%',
    maxWidth: '100%',
    paddingHorizontal: spacing.sm,
  },
});

import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { spacing } from '../../constants/theme';
import { useSheet } from '../../hooks/common/useSheet';
import {
  Chip,
  ListRow,
  OptionSheet,
  type IconName,
  type Option,
} from '../common';

export type OptionLayout = 'chips' | 'list';

interface OptionPickerProps<Value> {
  layout: OptionLayout;
  title: string;
  subtitle?: string;
  icon: IconName;
  options: readonly Option<Value>[];
  value: Value;
  onChange(value: Value): void;
}

/** Shows the value of one option, and opens the sheet of its choices. */
export function OptionPicker<Value extends string>({
  layout,
  icon,
  onChange,
  ...sheetProps
}: OptionPickerProps<Value>) {
  const { t } = useTranslation('home');
  const sheet = useSheet();
  const { title, options, value } = sheetProps;
  const label = options.find(option => option.value === value)?.label ?? value;
  const controlProps = {
    icon,
    'aria-label': t('options.chipLabel', { name: title, value: label }),
    onPress: sheet.open,
  };
  return (
    <>
      {layout === 'list' ? (
        <ListRow {...controlProps} title={title} value={label} />
      ) : (
        <Chip {...controlProps} label={label} style={styles.chip} />
      )}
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

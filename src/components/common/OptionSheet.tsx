import { StyleSheet, View } from 'react-native';
import { spacing } from '../../constants/theme';
import type { SheetStateProps } from '../../hooks/common/useSheet';
import { OptionRow, type Option } from './OptionRow';
import { Sheet } from './Sheet';

interface OptionSheetProps<Value> extends SheetStateProps {
  title: string;
  subtitle?: string;
  options: readonly Option<Value>[];
  value: Value | null;
  /** Called on press, just before the sheet closes itself through `onClose`. */
  onSelect(value: Value): void;
}

export function OptionSheet<Value extends string | number>({
  options,
  value,
  onSelect,
  ...sheetProps
}: OptionSheetProps<Value>) {
  return (
    <Sheet {...sheetProps}>
      <View
        role="radiogroup"
        aria-label={sheetProps.title}
        style={styles.options}
      >
        {options.map(option => (
          <OptionRow
            key={option.value}
            option={option}
            isSelected={option.value === value}
            onPress={() => {
              onSelect(option.value);
              sheetProps.onClose();
            }}
          />
        ))}
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({ options: { gap: spacing.sm } });

import type { ComponentProps } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { spacing } from '../../constants/theme';
import { Button } from './Button';

const MIN_BUTTON_WIDTH = 120;

export type RowButton = ComponentProps<typeof Button>;

/** Buttons of equal width, which wrap when large text leaves no room. */
export function ButtonRow({ buttons }: { buttons: RowButton[] }) {
  const flexBasis = MIN_BUTTON_WIDTH * useWindowDimensions().fontScale;
  return (
    <View style={styles.row}>
      {buttons.map(button => (
        <Button
          key={button.label}
          {...button}
          style={[styles.button, { flexBasis }]}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  button: { flexGrow: 1, flexShrink: 1, paddingHorizontal: spacing.sm },
});

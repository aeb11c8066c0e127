import { Children, isValidElement, type ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { radius } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Card } from './Card';

interface ListGroupProps {
  children: ReactNode;
  style?: StyleProp<ViewStyle>;
}

/** A card that draws a separator between its direct children. */
export function ListGroup({ children, style }: ListGroupProps) {
  const styles = useStyles();
  const rows = Children.toArray(children).filter(isValidElement);
  return (
    <Card style={[styles.card, style]}>
      <View style={styles.clip}>
        {rows.map((row, index) => (
          <View key={row.key} style={index > 0 && styles.separator}>
            {row}
          </View>
        ))}
      </View>
    </Card>
  );
}

const useStyles = createThemedStyles(({ colors }) => ({
  card: { padding: 0 },
  clip: { borderRadius: radius.card - 1, overflow: 'hidden' },
  separator: { borderTopWidth: 1, borderTopColor: colors.border },
}));

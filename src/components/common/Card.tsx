import { View, type ViewProps } from 'react-native';
import { radius, spacing } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';

export function Card({ style, ...props }: ViewProps) {
  const styles = useStyles();
  return <View style={[styles.card, style]} {...props} />;
}

const useStyles = createThemedStyles(({ colors, cardEdge }) => ({
  card: {
    ...cardEdge,
    padding: spacing.lg,
    borderRadius: radius.card,
    backgroundColor: colors.surface,
  },
}));

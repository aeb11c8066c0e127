import { StyleSheet } from 'react-native';
import { radius, type ColorName } from '../../constants/theme';
import { useTheme } from '../../hooks/common/useTheme';
import { Icon, type IconName } from './Icon';
import { Touchable, type TouchableProps } from './Touchable';

interface IconButtonProps extends Omit<TouchableProps, 'children'> {
  icon: IconName;
  /** What a screen reader says, since there is no visible text. */
  label: string;
  size?: number;
  color?: ColorName;
  /** Fills a circle behind the icon. */
  background?: ColorName;
}

export function IconButton({
  icon,
  label,
  size = 24,
  color,
  background,
  style,
  ...props
}: IconButtonProps) {
  const { colors } = useTheme();
  return (
    <Touchable
      aria-label={label}
      style={[
        styles.button,
        background && { backgroundColor: colors[background] },
        props.isDisabled && styles.disabled,
        style,
      ]}
      {...props}
    >
      <Icon name={icon} size={size} color={color} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
  },
  disabled: { opacity: 0.4 },
});

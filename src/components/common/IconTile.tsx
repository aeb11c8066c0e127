import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { radius, tones, type Tone } from '../../constants/theme';
import { useTheme } from '../../hooks/common/useTheme';
import { Icon, type IconName } from './Icon';

const DIMENSIONS = {
  regular: { side: 34, iconSize: 18, borderRadius: radius.tile },
  large: { side: 72, iconSize: 32, borderRadius: radius.sheet },
};

interface IconTileProps {
  icon: IconName;
  tone?: Tone;
  size?: keyof typeof DIMENSIONS;
  style?: StyleProp<ViewStyle>;
}

export function IconTile({
  icon,
  tone = 'primary',
  size = 'regular',
  style,
}: IconTileProps) {
  const { colors } = useTheme();
  const { side, iconSize, borderRadius } = DIMENSIONS[size];
  const backgroundColor = colors[tones[tone].background];
  return (
    <View
      style={[
        styles.tile,
        { width: side, height: side, borderRadius, backgroundColor },
        style,
      ]}
    >
      <Icon name={icon} size={iconSize} color={tones[tone].foreground} />
    </View>
  );
}

const styles = StyleSheet.create({
  tile: { alignItems: 'center', justifyContent: 'center' },
});

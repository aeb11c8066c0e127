import { View } from 'react-native';
import Svg, { Circle, Rect } from 'react-native-svg';
import { fixedColors } from '../../constants/theme';

const LINE = { x: 24, height: 9, rx: 4.5, fill: fixedColors.white };

export function Logo({ size = 96 }: { size?: number }) {
  return (
    <View aria-hidden>
      <Svg width={size} height={size} viewBox="0 0 96 96">
        <Rect width={96} height={96} rx={26} fill={fixedColors.brand} />
        <Rect {...LINE} y={26} width={48} opacity={0.5} />
        <Rect {...LINE} y={43.5} width={35} opacity={0.78} />
        <Rect {...LINE} y={61} width={20} />
        <Circle cx={54} cy={65.5} r={5} fill={fixedColors.brandAccent} />
      </Svg>
    </View>
  );
}

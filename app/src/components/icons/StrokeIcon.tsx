import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { palette } from '../../theme';

export interface SvgIconProps {
  size?: number;
  color?: string;
}

/** Draws a path on a 24-unit grid. Icons are decoration: what holds one carries the label. */
export function StrokeIcon({ path, size = 22, color = palette.text }: SvgIconProps & { path: string }) {
  return (
    <View aria-hidden>
      <Svg width={size} height={size} viewBox="0 0 24 24" fill="none">
        <Path d={path} stroke={color} strokeWidth={1.8} strokeLinecap="round" strokeLinejoin="round" />
      </Svg>
    </View>
  );
}

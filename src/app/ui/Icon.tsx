import { memo } from 'react';
import Svg, { Path } from 'react-native-svg';
import { iconPaths, type IconName } from './iconPaths';

interface IconProps {
  name: IconName;
  color: string;
  size?: number;
  isFilled?: boolean;
}

export const Icon = memo(function Icon({ name, color, size = 22, isFilled = false }: IconProps) {
  return (
    <Svg aria-hidden width={size} height={size} viewBox="0 0 24 24">
      <Path
        d={iconPaths[name]}
        fill={isFilled ? color : 'none'}
        stroke={color}
        strokeWidth={2}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </Svg>
  );
});

import Svg, { Circle, Rect } from 'react-native-svg';
import { palette } from '../palette';

interface EmblemProps {
  name: string | null | undefined;
  size: number;
}

export function Emblem({ size }: EmblemProps) {
  return (
    <Svg width={size} height={size} viewBox="0 0 64 64">
      <Rect width={64} height={64} rx={6} fill={palette.cobalt} />
      <Circle cx={32} cy={32} r={18} fill={palette.yellow} />
    </Svg>
  );
}

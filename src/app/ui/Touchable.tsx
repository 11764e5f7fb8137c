import type { ComponentProps } from 'react';
import { TouchableRipple, useTheme } from 'react-native-paper';

/** Paper's own opacity of 12%. */
const RIPPLE_ALPHA_HEX = '1F';

/** Passes both pressed colours, because Paper would otherwise parse and convert them on every render. */
export function Touchable(props: ComponentProps<typeof TouchableRipple> & { rippleColor?: string }) {
  const { colors } = useTheme();
  const pressedColor = props.rippleColor ?? colors.onSurface + RIPPLE_ALPHA_HEX;
  return <TouchableRipple {...props} rippleColor={pressedColor} underlayColor={pressedColor} />;
}

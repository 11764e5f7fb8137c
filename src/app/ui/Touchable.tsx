import type { ComponentProps } from 'react';
import { TouchableRipple, useTheme } from 'react-native-paper';

/** Paper's own opacity of 12%. */
const RIPPLE_ALPHA_HEX = '1F';

/** Always passes `rippleColor`, because Paper would otherwise parse and convert a colour on every render. */
export function Touchable(props: ComponentProps<typeof TouchableRipple>) {
  return <TouchableRipple rippleColor={useTheme().colors.onSurface + RIPPLE_ALPHA_HEX} {...props} />;
}

import { Text } from './Text';
import { useLargeText } from './useLargeText';

interface HeadingProps {
  level: 1 | 2;
  color?: string;
  children: string;
}

export function Heading({ level, color, children }: HeadingProps) {
  // With large system text, a display size would break ordinary words on a narrow phone.
  const isDisplaySize = !useLargeText() && level === 1;
  return (
    <Text
      role="heading"
      aria-level={level}
      variant={isDisplaySize ? 'displaySmall' : 'headlineSmall'}
      color={color}
    >
      {children}
    </Text>
  );
}

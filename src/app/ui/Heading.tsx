import { useLargeText } from './layoutMetrics';
import { Text, type TextProps } from './Text';

const VARIANT_BY_LEVEL = { 1: 'displaySmall', 2: 'headlineSmall' } as const;
// For large system text and for long titles, which would fill a small screen at the usual sizes.
const COMPACT_VARIANT_BY_LEVEL = { 1: 'headlineSmall', 2: 'titleLarge' } as const;
const MAX_FULL_SIZE_LENGTH = 40;

export function Heading({ level, ...props }: TextProps & { level: 1 | 2 }) {
  const isCompact = useLargeText() || props.children.length > MAX_FULL_SIZE_LENGTH;
  const variants = isCompact ? COMPACT_VARIANT_BY_LEVEL : VARIANT_BY_LEVEL;
  return <Text role="heading" variant={variants[level]} {...props} />;
}

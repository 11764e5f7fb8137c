import { createContext, useContext, useMemo, type ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';
import { useSafeAreaFrame, useSafeAreaInsets } from 'react-native-safe-area-context';
import { MAX_CONTENT_WIDTH, spacing } from './tokens';

/** The screen's margin, a card's border and its padding, on both sides. */
const CARD_INSETS = 2 * (spacing.lg + 1 + spacing.lg);
/** At a font scale of 1. Large text starts at a scale of 1.15 on a 320-point screen and 1.47 on a 390-point one. */
const MIN_ROW_WIDTH = 220;

interface LayoutMetrics {
  /** The width inside a padded card. */
  cardContentWidth: number;
  fontScale: number;
}

const LayoutMetricsContext = createContext<LayoutMetrics | null>(null);

export function LayoutMetricsProvider({ children }: { children: ReactNode }) {
  const { fontScale } = useWindowDimensions();
  const { left, right } = useSafeAreaInsets();
  const cardContentWidth = Math.min(useSafeAreaFrame().width - left - right, MAX_CONTENT_WIDTH) - CARD_INSETS;
  const metrics = useMemo(() => ({ cardContentWidth, fontScale }), [cardContentWidth, fontScale]);
  return <LayoutMetricsContext value={metrics}>{children}</LayoutMetricsContext>;
}

export function useLayoutMetrics(): LayoutMetrics {
  const metrics = useContext(LayoutMetricsContext);
  if (!metrics) throw new Error('useLayoutMetrics() was called outside <LayoutMetricsProvider>');
  return metrics;
}

/** Whether the system text is so large that a picture and its text no longer fit side by side. */
export function useLargeText(): boolean {
  const { cardContentWidth, fontScale } = useLayoutMetrics();
  return cardContentWidth < MIN_ROW_WIDTH * fontScale;
}

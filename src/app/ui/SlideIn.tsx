import { useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { AccessibilityInfo, Animated, Easing, type ViewProps } from 'react-native';

const DURATION_MS = 260;
const STAGGER_MS = 110;
const OFFSET = 28;

/** The setting is read asynchronously, so a first render gets the previous answer, or true without one. */
function useReducedMotion(): boolean {
  const { data } = useQuery({
    queryKey: ['reducedMotion'],
    queryFn: () => AccessibilityInfo.isReduceMotionEnabled(),
    staleTime: 0,
    throwOnError: false,
  });
  return data ?? true;
}

/** Slides siblings into position one after another. They are readable from the first frame. */
export function SlideIn({ index, ...props }: Pick<ViewProps, 'children' | 'onLayout'> & { index: number }) {
  const isMotionReduced = useReducedMotion();
  const [offset] = useState(() => new Animated.Value(isMotionReduced ? 0 : OFFSET * (index + 1)));
  useEffect(() => {
    Animated.timing(offset, {
      toValue: 0,
      duration: DURATION_MS + STAGGER_MS * index,
      easing: Easing.out(Easing.cubic),
      useNativeDriver: true,
    }).start();
  }, [index, offset]);
  return <Animated.View {...props} style={{ transform: [{ translateY: offset }] }} />;
}

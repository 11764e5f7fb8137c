import { useEffect, useState, type ReactNode } from 'react';
import { Animated, Easing } from 'react-native';
import { useReducedMotion } from './useReducedMotion';

const DURATION_MS = 260;
const STAGGER_MS = 110;
const OFFSET = 28;

/** Slides siblings into position one after another. They are readable from the first frame. */
export function SlideIn({ index, children }: { index: number; children: ReactNode }) {
  const [isMotionReduced] = useState(useReducedMotion());
  const [offset] = useState(() => new Animated.Value(isMotionReduced ? 0 : OFFSET * (index + 1)));
  useEffect(() => {
    if (isMotionReduced) return;
    Animated.timing(offset, {
      toValue: 0,
      duration: DURATION_MS + STAGGER_MS * index,
      easing: Easing.out(Easing.cubic),
      useNativeDriver: true,
    }).start();
  }, [index, isMotionReduced, offset]);
  return <Animated.View style={{ transform: [{ translateY: offset }] }}>{children}</Animated.View>;
}

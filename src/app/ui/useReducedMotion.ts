import { useQuery } from '@tanstack/react-query';
import { AccessibilityInfo } from 'react-native';

/** The setting is read asynchronously, so a first render gets the previous answer, or true without one. */
export function useReducedMotion(): boolean {
  const { data } = useQuery({
    queryKey: ['reducedMotion'],
    queryFn: () => AccessibilityInfo.isReduceMotionEnabled(),
    staleTime: 0,
    throwOnError: false,
  });
  return data ?? true;
}

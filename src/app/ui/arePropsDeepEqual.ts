import { replaceEqualDeep } from '@tanstack/react-query';

/** For `memo` around a list's card: a reloaded list keeps an item's identity only if its index is unchanged. */
export function arePropsDeepEqual<Props>(previousProps: Props, nextProps: Props): boolean {
  return replaceEqualDeep(previousProps, nextProps) === previousProps;
}

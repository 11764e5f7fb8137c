import { Dimensions } from 'react-native';

// Covers set allowFontScaling={false}, and native tab bars keep their own text size.
const UNSCALED_TEXT_SELECTOR = '[data-testid="book-cover"] *, nav *';

/** Enlarges text as a phone's system setting does. react-native-web has no font scale. */
export function emulateFontScale(fontScale: number): void {
  const reportFontScale = () => Object.assign(Dimensions.get('window'), { fontScale });
  reportFontScale();
  Dimensions.addEventListener('change', reportFontScale);

  const scaledElements = new WeakSet<Element>();
  new MutationObserver(() => {
    for (const element of document.querySelectorAll<HTMLElement>(
      `[dir="auto"]:not(${UNSCALED_TEXT_SELECTOR})`,
    )) {
      if (scaledElements.has(element)) continue;
      scaledElements.add(element);
      const { fontSize, lineHeight } = getComputedStyle(element);
      element.style.fontSize = `calc(${fontSize} * ${fontScale})`;
      element.style.lineHeight = `calc(${lineHeight} * ${fontScale})`;
    }
  }).observe(document.body, { childList: true, subtree: true });
}

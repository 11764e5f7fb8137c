/** A screen's first heading is its title. Phones have no heading levels. */
function setHeadingLevels(): void {
  for (const heading of document.querySelectorAll('h1')) {
    const level = heading.closest('.screen')?.querySelector('h1') === heading ? '1' : '2';
    if (heading.ariaLevel !== level) heading.ariaLevel = level;
  }
}

function findScroller({ parentElement }: Element): HTMLElement | null {
  if (!parentElement) return null;
  return getComputedStyle(parentElement).overflowY === 'auto' ? parentElement : findScroller(parentElement);
}

function setTabOrder(): void {
  // A dialog, a snackbar and the launch screen scroll text with no control in it, which the keyboard must reach.
  for (const content of document.querySelectorAll('[aria-modal] h1, [role="alert"], [role="progressbar"]')) {
    const scroller = findScroller(content);
    if (scroller) scroller.tabIndex = 0;
  }
  // react-native-web's Pressable ignores focusable={false}, which marks a card's shortcut for touch.
  for (const shortcut of document.querySelectorAll<HTMLElement>('article div[tabindex="0"]:not([role])')) {
    shortcut.tabIndex = -1;
  }
}

/** Adds the accessibility attributes that only a browser has, so that the app's screens need none of them. */
export function addBrowserSemantics(): void {
  new MutationObserver(() => {
    setHeadingLevels();
    setTabOrder();
  }).observe(document.body, { childList: true, subtree: true });
}

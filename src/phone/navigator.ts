import { Platform } from 'react-native';
import { Navigation, type Layout, type Options } from 'react-native-navigation';
import { TAB_NAMES, type Navigator, type StackRoute, type TabName } from '../app/ports';
import { createCommandQueue } from './commandQueue';
import { createDefaultOptions } from './defaultOptions';
import {
  createLaunchLayout,
  createQuizLayout,
  createRouteLayout,
  createTabsLayout,
  getStackId,
  TABS_ID,
} from './layouts';

/** setRoot waits for its first screen to render, which can take seconds on a slow phone. */
const SET_ROOT_TIMEOUT_MS = 10_000;

interface PhoneNavigator extends Navigator {
  /** Discards the commands that were meant for a previous Android activity, and sets the default options. */
  prepareActivity: () => void;
  isQuizOpen: () => boolean;
}

// iOS merges a pop's options into the stack permanently, so every pop sets `enabled` explicitly.
function createPopOptions({ isAnimated }: { isAnimated: boolean }): Options {
  return { animations: { pop: { enabled: isAnimated } } };
}

function subscribeToTabSelection(onSelect: (tab: TabName) => void): void {
  Navigation.events().registerBottomTabPressedListener(({ tabIndex }) => {
    const tab = TAB_NAMES[tabIndex];
    if (tab) onSelect(tab);
  });
  // Hardware Back selects Home without a tab event. Appearance events are unreliable on iOS 26, where the
  // library briefly selects every tab at startup.
  if (Platform.OS === 'android') {
    Navigation.events().registerComponentDidAppearListener(({ componentName }) => {
      const tab = TAB_NAMES.find((name) => name === componentName);
      if (tab) onSelect(tab);
    });
  }
}

export function createNavigator(onError: (error: unknown) => void): PhoneNavigator {
  const queue = createCommandQueue(onError);
  let selectedTab: TabName = 'home';
  let isQuizOpen = false;

  subscribeToTabSelection((tab) => {
    selectedTab = tab;
  });

  function dismissModals(): void {
    isQuizOpen = false;
    // On iOS, dismissModal leaves an empty modal on screen if the quit dialog is still presented over it.
    queue.addCommand(() => Navigation.dismissAllModals());
  }

  function replaceRoot(root: Layout): void {
    // On iOS, setRoot empties a presented modal but does not dismiss it.
    dismissModals();
    queue.addCommand(() => {
      selectedTab = 'home';
      return Navigation.setRoot({ root });
    }, SET_ROOT_TIMEOUT_MS);
  }

  function pushRoute(route: StackRoute, options: { isAnimated: boolean }): void {
    queue.addCommand(() => Navigation.push(getStackId(selectedTab), createRouteLayout(route, options)));
  }

  return {
    prepareActivity: () => {
      queue.reset();
      queue.addCommand(() => Navigation.setDefaultOptions(createDefaultOptions()));
    },
    isQuizOpen: () => isQuizOpen,
    showLaunch: () => replaceRoot(createLaunchLayout()),
    showTabs: () => replaceRoot(createTabsLayout()),
    push: (route) => pushRoute(route, { isAnimated: true }),
    pop: () =>
      queue.addCommand(() => Navigation.pop(getStackId(selectedTab), createPopOptions({ isAnimated: true }))),
    selectTab: (tab) => {
      queue.addCommand(() =>
        Navigation.popToRoot(getStackId(selectedTab), createPopOptions({ isAnimated: tab === selectedTab })),
      );
      queue.addCommand(() => {
        selectedTab = tab;
        Navigation.mergeOptions(TABS_ID, { bottomTabs: { currentTabId: getStackId(tab) } });
      });
    },
    openQuiz: () => {
      isQuizOpen = true;
      queue.addCommand(() => Navigation.showModal(createQuizLayout()));
    },
    closeQuiz: (nextRoute) => {
      // The stack changes behind the modal, so that the dismissal reveals `nextRoute`.
      if (nextRoute) {
        queue.addCommand(() =>
          Navigation.popToRoot(getStackId(selectedTab), createPopOptions({ isAnimated: false })),
        );
        pushRoute(nextRoute, { isAnimated: false });
      }
      dismissModals();
    },
  };
}

import { Platform } from 'react-native';
import { Navigation, type Layout, type Options } from 'react-native-navigation';
import { TAB_NAMES, type Navigator, type TabName } from '../app/ports';
import {
  createLaunchLayout,
  createQuizLayout,
  createRouteLayout,
  createTabsLayout,
  getStackId,
  TABS_ID,
} from './layouts';

interface PhoneNavigator extends Navigator {
  /** Stops waiting for the running command, which never settles if its Android activity was destroyed. */
  resetQueue: () => void;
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

export function createNavigator(): PhoneNavigator {
  let selectedTab: TabName = 'home';
  let queue: Promise<unknown> = Promise.resolve();

  subscribeToTabSelection((tab) => {
    selectedTab = tab;
  });

  // iOS runs a command only after its screen has rendered, so concurrent commands could be reordered.
  function enqueueCommand(command: () => Promise<unknown>): void {
    queue = queue.then(command).catch((error: unknown) => console.warn('Navigation command failed:', error));
  }

  async function replaceRoot(root: Layout): Promise<void> {
    // On iOS, setRoot empties a presented modal but does not dismiss it.
    await Navigation.dismissAllModals();
    selectedTab = 'home';
    await Navigation.setRoot({ root });
  }

  return {
    resetQueue: () => {
      queue = Promise.resolve();
    },
    showLaunch: () => enqueueCommand(() => replaceRoot(createLaunchLayout())),
    showTabs: () => enqueueCommand(() => replaceRoot(createTabsLayout())),
    push: (route) =>
      enqueueCommand(() =>
        Navigation.push(getStackId(selectedTab), createRouteLayout(route, { isAnimated: true })),
      ),
    pop: () =>
      enqueueCommand(() => Navigation.pop(getStackId(selectedTab), createPopOptions({ isAnimated: true }))),
    selectTab: (tab) =>
      enqueueCommand(async () => {
        await Navigation.popToRoot(
          getStackId(selectedTab),
          createPopOptions({ isAnimated: tab === selectedTab }),
        );
        selectedTab = tab;
        Navigation.mergeOptions(TABS_ID, { bottomTabs: { currentTabId: getStackId(tab) } });
      }),
    openQuiz: () => enqueueCommand(() => Navigation.showModal(createQuizLayout())),
    closeQuiz: (nextRoute) => {
      // The stack changes behind the modal, so that the dismissal reveals `nextRoute`.
      if (nextRoute) {
        enqueueCommand(async () => {
          const stackId = getStackId(selectedTab);
          await Navigation.popToRoot(stackId, createPopOptions({ isAnimated: false }));
          await Navigation.push(stackId, createRouteLayout(nextRoute, { isAnimated: false }));
        });
      }
      // On iOS, dismissModal leaves an empty modal on screen if the quit dialog is still presented over it.
      enqueueCommand(() => Navigation.dismissAllModals());
    },
  };
}

import { OptionsModalPresentationStyle, type Layout, type Options } from 'react-native-navigation';
import { TAB_NAMES, type StackRoute, type TabName } from '../app/ports';
import { strings } from '../app/strings';
import { tabIcons } from './tabIcons';

export const TABS_ID = 'tabs';
export const QUIZ_ID = 'quiz';

// A screen without the tab bar extends behind Android's navigation bar and applies the safe-area inset itself.
const FULL_HEIGHT_OPTIONS: Options = { navigationBar: { drawBehind: true } };

export function getStackId(tab: TabName): string {
  return `${tab}Stack`;
}

export function createLaunchLayout(): Layout {
  return { component: { name: 'launch', options: FULL_HEIGHT_OPTIONS } };
}

export function createTabsLayout(): Layout {
  const stacks = TAB_NAMES.map((tab) => ({
    stack: {
      id: getStackId(tab),
      children: [{ component: { name: tab } }],
      options: { bottomTab: { text: strings.tabs[tab], ...tabIcons[tab] } },
    },
  }));
  return {
    bottomTabs: {
      id: TABS_ID,
      children: stacks,
      // Android reads these from the layout only, not from the default options.
      options: {
        bottomTabs: { tabsAttachMode: 'afterInitialTab' },
        hardwareBackButton: { bottomTabsOnPress: 'first' },
      },
    },
  };
}

export function createRouteLayout(route: StackRoute, { isAnimated }: { isAnimated: boolean }): Layout {
  return {
    component: {
      name: route.name,
      passProps: route.props,
      options: {
        ...FULL_HEIGHT_OPTIONS,
        bottomTabs: { visible: false },
        animations: { push: { enabled: isAnimated } },
      },
    },
  };
}

export function createQuizLayout(): Layout {
  return {
    component: {
      id: QUIZ_ID,
      name: 'quiz',
      options: {
        ...FULL_HEIGHT_OPTIONS,
        modalPresentationStyle: OptionsModalPresentationStyle.fullScreen,
        modal: { swipeToDismiss: false },
        hardwareBackButton: { dismissModalOnPress: false },
      },
    },
  };
}

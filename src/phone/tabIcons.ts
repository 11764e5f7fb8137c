/* eslint-disable @typescript-eslint/no-require-imports -- Metro registers an image through a static require. */
import type { ImageRequireSource } from 'react-native';

export const tabIcons = {
  home: {
    icon: require('../../assets/tabs/home.png') as ImageRequireSource,
    selectedIcon: require('../../assets/tabs/homeSelected.png') as ImageRequireSource,
  },
  readingList: {
    icon: require('../../assets/tabs/readingList.png') as ImageRequireSource,
    selectedIcon: require('../../assets/tabs/readingListSelected.png') as ImageRequireSource,
  },
  history: {
    icon: require('../../assets/tabs/history.png') as ImageRequireSource,
    selectedIcon: require('../../assets/tabs/historySelected.png') as ImageRequireSource,
  },
};

import 'react-native-gesture-handler/jestSetup';
import { View } from 'react-native';

jest.mock('react-native-worklets', () => jest.requireActual('react-native-worklets/lib/module/mock'));

jest.mock('@react-native-async-storage/async-storage', () =>
  jest.requireActual('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);

// Nothing has a size under Jest, and a list without one draws no rows.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const sized = (height: number) => () => ({ x: 0, y: 0, width: 390, height });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: sized(844),
    measureFirstChildLayout: sized(844),
    measureItemLayout: sized(64),
  };
});

// Bypasses openApp's cache, so that each render boots the app afresh.
jest.mock('@/startup/openApp', () => ({ openApp: () => jest.requireActual('@/startup/boot').boot() }));

// A Select opens only after measuring its position, which Jest's views never report.
View.prototype.measureInWindow = (report) => report(0, 100, 300, 48);

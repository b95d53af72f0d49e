import 'react-native-gesture-handler/jestSetup';

jest.mock(
  'react-native-safe-area-context',
  () => jest.requireActual('react-native-safe-area-context/jest/mock').default,
);

// The preset's mock would record each of React's millions of calls.
performance.now = Date.now;

// Nothing has a size under Jest, so lists are told that they fill a tall screen.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const box = (height: number) => () => ({ x: 0, y: 0, width: 390, height });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: box(2000),
    measureFirstChildLayout: box(2000),
    measureItemLayout: box(64),
  };
});

jest.mock('@/theme/motion', () => ({
  motion: { ...jest.requireActual('@/theme/motion').motion, overlay: 0, doubleTap: 0 },
}));

// The screens update as real queries finish, which no act() can wrap. Tests wait for what they expect.
beforeEach(() => Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: false }));

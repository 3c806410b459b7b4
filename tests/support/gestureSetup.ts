import 'react-native-gesture-handler/jestSetup';

jest.mock('react-native-worklets', () => jest.requireActual('react-native-worklets/src/mock'));

// The router's test library would swap in this mock, whose shared values reset at every render.
jest.mock('react-native-reanimated/mock', () => jest.requireActual('react-native-reanimated'));

const mockIgnore = () => {
  'worklet';
};
const mockSheetDrag = {
  handleOnStart: mockIgnore,
  handleOnChange: mockIgnore,
  handleOnEnd: mockIgnore,
  handleOnFinalize: mockIgnore,
};

// The real sheet waits for a layout, which jest never gives.
jest.mock('@gorhom/bottom-sheet', () => ({
  ...jest.requireActual('@gorhom/bottom-sheet/mock'),
  __esModule: true,
  useBottomSheetGestureHandlers: () => ({ handlePanGestureHandler: mockSheetDrag }),
}));

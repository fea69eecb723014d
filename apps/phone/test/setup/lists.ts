import * as mockLayout from "../layout";

jest.mock("@shopify/flash-list/dist/recyclerview/utils/measureLayout", () => {
  const box = (height: number) => ({ x: 0, y: 0, width: mockLayout.WINDOW.width, height });
  return {
    ...jest.requireActual("@shopify/flash-list/dist/recyclerview/utils/measureLayout"),
    measureParentSize: () => box(mockLayout.LIST_HEIGHT),
    measureFirstChildLayout: () => box(0),
    measureItemLayout: (view: never) => box(mockLayout.heightOf(view)),
  };
});

// The preset's views have none of the DOM's methods, which React Native's own do have.
jest.mock("react-native/Libraries/Components/View/View", () => {
  const view = jest.requireActual("@react-native/jest-preset/jest/mocks/View");
  view.default.prototype.getBoundingClientRect = () => ({ height: mockLayout.FRAME_HEIGHT });
  return view;
});

jest.mock("react-native/Libraries/Utilities/useWindowDimensions", () => ({
  __esModule: true,
  default: () => mockLayout.WINDOW,
}));

// Metro gives an empty module for these, so the tests take the same path through the libraries.
jest.mock("react-native-reanimated", () => ({}));
jest.mock("react-native-worklets", () => ({}));

import { leftOutCalls as mockCalls } from "../left-out-calls";

// The real stub, watched, so that a call fails its test even where the app catches the error.
jest.mock("../../bundler/stub", () => {
  return new Proxy(jest.requireActual("../../bundler/stub"), {
    get: (stub, name) =>
      typeof stub[name] !== "function"
        ? stub[name]
        : function LeftOut() {
            mockCalls.push(String(name));
            return stub[name]();
          },
  });
});

afterEach(() => {
  const calls = mockCalls.splice(0).join(", ");
  if (calls) throw new Error(`The app called code that its bundle leaves out: ${calls}`);
});

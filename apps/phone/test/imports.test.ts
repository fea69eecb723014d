import { readdirSync } from "node:fs";

import { backend, fetchDouble } from "./backend";
import "./calendar";
import { appState, network, storage } from "./phone";

const mockOnStoredElsewhere = jest.fn();
jest.mock("~/device/other-tabs", () => ({ onStoredElsewhere: mockOnStoredElsewhere }));

test("importing the state and the device adapters reads, asks, times and subscribes to nothing", () => {
  jest.useFakeTimers();
  globalThis.fetch = fetchDouble as unknown as typeof fetch;
  const read = jest.spyOn(storage.items, "get");
  const modules = ["state", "device"].flatMap((layer) =>
    readdirSync(`${__dirname}/../src/${layer}`, { recursive: true, encoding: "utf8" })
      .filter((file) => /(?<!\.(test|web))\.tsx?$/.test(file))
      .map((file) => `~/${layer}/${file}`),
  );
  expect(modules).toContain("~/state/schedule/refresh.ts");
  for (const module of modules) require(module);

  expect(read).not.toHaveBeenCalled();
  expect(backend.requests).toEqual([]);
  expect(jest.getTimerCount()).toBe(0);
  expect([...appState.listeners, ...network.listeners]).toEqual([]);
  expect(mockOnStoredElsewhere).not.toHaveBeenCalled();
  expect(require("@fms/client/query-client").queryClient.getQueryCache().hasListeners()).toBe(
    false,
  );
});

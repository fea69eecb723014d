import { type ComponentType, type ReactElement, useEffect } from "react";
import { useStore } from "zustand";

import { Loading } from "~/components/page/loading";

import { type Deferred, deferredStore, loadDeferred } from "./load-deferred";

/**
 * A route for a screen in `deferred.ts`. It does not use `React.lazy`, which would show its fallback
 * for 300 ms even when the code has already arrived.
 */
export function deferredScreen(name: Extract<keyof Deferred, `${string}Screen`>): ComponentType {
  return function DeferredScreen(): ReactElement {
    const Screen = useStore(deferredStore)?.[name];
    useEffect(() => void loadDeferred(), []);
    return Screen ? <Screen /> : <Loading />;
  };
}

import { sizes, useTextScale } from "@fms/kit";
import type { ReactElement, ReactNode } from "react";
import { SafeAreaInsetsContext, useSafeAreaInsets } from "react-native-safe-area-context";
import { useStore } from "zustand";

import { useReplay } from "~/state/schedule/store";

import { ReplayBar } from "./bar";
import { closeControls, controlsStore } from "./open-controls";

/** Enough for one line of Arabic, the tallest script. */
const LINE_HEIGHT = 24;

function OpenControls(): ReactElement | null {
  const open = useStore(controlsStore);
  return open && <open.Controls engine={open.engine} onClose={closeControls} />;
}

/**
 * Puts the bar over every screen of a replay. To the screens it is a taller status bar, so whatever
 * keeps clear of that, or allows for its height, does the same for the bar.
 */
export function ReplayFrame({ children }: { children: ReactNode }): ReactElement {
  const isReplay = useReplay() !== null;
  const insets = useSafeAreaInsets();
  const height = Math.max(sizes.touch, Math.round(LINE_HEIGHT * useTextScale()));
  return (
    <>
      {isReplay && <ReplayBar height={height} />}
      <SafeAreaInsetsContext value={isReplay ? { ...insets, top: insets.top + height } : insets}>
        {children}
        {isReplay && <OpenControls />}
      </SafeAreaInsetsContext>
    </>
  );
}

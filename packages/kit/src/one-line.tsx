import type { ReactElement, ReactNode } from "react";
import { ScrollView } from "react-native";

import { useWidthClass } from "./width-class";

const OWN_HEIGHT = { flexGrow: 0 };
const CONTENT = { flexGrow: 1, flexDirection: "column" } as const;

/** Keeps a row of controls to one line. With very large text it scrolls sideways. */
export function OneLine({ children }: { children: ReactNode }): ReactElement {
  if (useWidthClass() !== "cramped") return <>{children}</>;
  return (
    <ScrollView horizontal style={OWN_HEIGHT} contentContainerStyle={CONTENT}>
      {children}
    </ScrollView>
  );
}

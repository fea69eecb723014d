import { type ReactElement, type ReactNode, useEffect } from "react";
import { Modal } from "react-native";

import { DirectionView, useDirection } from "./direction";

const FILL = { flex: 1 };

const openOverlays = new Set<() => void>();

/** Closes every dialog and sheet, as Back would, so that none covers a screen that is about to open. */
export function closeOverlays(): void {
  for (const close of openOverlays) close();
}

interface OverlayProps {
  label: string;
  onClose: () => void;
  children: ReactNode;
}

/** What a dialog or a sheet is drawn in: the whole screen, edge to edge, above everything else. */
export function Overlay({ label, onClose, children }: OverlayProps): ReactElement {
  useEffect(() => {
    openOverlays.add(onClose);
    return () => void openOverlays.delete(onClose);
  }, [onClose]);

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={label}
      onRequestClose={onClose}
    >
      <DirectionView direction={useDirection()} style={FILL}>
        {children}
      </DirectionView>
    </Modal>
  );
}

import { type ReactElement, useState } from "react";

import type { Channel } from "~/device/notification-types";
import { useLocale } from "~/state/locale/store";
import { askPermission, usePermission } from "~/state/permission";

import { PermissionDialog } from "./permission-dialog";

interface PermissionPrompt {
  /** Call it when the fan switches something on. It does nothing unless the system can still ask. */
  askIfNeeded: () => void;
  /** Draw it anywhere in the panel. */
  prompt: ReactElement | null;
}

/** The system prompts only once, so the app first says what the permission is for. */
export function usePermissionPrompt(channel: Channel): PermissionPrompt {
  const { t } = useLocale();
  const askable = usePermission(channel) === "askable";
  const [open, setOpen] = useState(false);
  const close = (): void => setOpen(false);

  function allow(): void {
    close();
    void askPermission();
  }

  return {
    askIfNeeded: () => setOpen(askable),
    prompt: open ? (
      <PermissionDialog
        title={t(`reminders.prompt.${channel}.title`)}
        hint={t(`reminders.prompt.${channel}.hint`)}
        testID="notify"
        onAllow={allow}
        onLater={close}
      />
    ) : null,
  };
}

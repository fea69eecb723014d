import type { ReactElement } from "react";
import { useStore } from "zustand";

import { useLocale } from "~/state/locale/store";
import { promptStore } from "~/state/permission-prompt";

import { PermissionDialog } from "./permission-dialog";

/** Draws the prompt that a bell, a star or a switch on any screen has asked for. */
export function PermissionPrompt(): ReactElement | null {
  const { t } = useLocale();
  const prompt = useStore(promptStore);
  if (!prompt) return null;
  return (
    <PermissionDialog
      title={t(`reminders.prompt.${prompt.channel}.title`)}
      hint={t(`reminders.prompt.${prompt.channel}.hint`)}
      testID="notify"
      onAllow={() => prompt.answer(true)}
      onLater={() => prompt.answer(false)}
    />
  );
}

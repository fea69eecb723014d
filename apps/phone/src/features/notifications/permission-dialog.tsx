import { Button, Dialog } from "@fms/kit";
import BellRing from "lucide-react-native/icons/bell-ring";
import type { ReactElement } from "react";

import { useLocale } from "~/state/locale/store";

interface PermissionDialogProps {
  title: string;
  hint: string;
  /** The buttons get this id with `allow` or `later` appended. */
  testID: string;
  onAllow: () => void;
  onLater: () => void;
  /** A way back to the step before. Back and Escape then take it too. */
  back?: { label: string; onPress: () => void };
}

/** The explanation that comes before the system's prompt. */
export function PermissionDialog({
  title,
  hint,
  testID,
  onAllow,
  onLater,
  back,
}: PermissionDialogProps): ReactElement {
  const { t } = useLocale();
  return (
    <Dialog glyph={BellRing} title={title} hint={hint} onDismiss={back?.onPress ?? onLater}>
      <Button testID={`${testID}-allow`} label={t("welcome.allow")} onPress={onAllow} />
      <Button
        testID={`${testID}-later`}
        variant="plain"
        label={t("welcome.later")}
        onPress={onLater}
      />
      {back && <Button testID={`${testID}-back`} variant="plain" {...back} />}
    </Dialog>
  );
}

import { Panel, SwitchRow, Text } from "@fms/kit";
import EyeOff from "lucide-react-native/icons/eye-off";
import type { ReactElement } from "react";

import { setHidesScores, useHidesScores } from "~/state/hidden-scores";
import { useLocale } from "~/state/locale/store";

export function HiddenScoresPanel(): ReactElement {
  const { t } = useLocale();
  return (
    <Panel glyph={EyeOff} title={t("hidden.title")}>
      <SwitchRow
        testID="settings-hide-scores"
        label={t("hidden.switch")}
        value={useHidesScores()}
        onChange={setHidesScores}
      />
      <Text size="label" color="muted">
        {t("hidden.hint")}
      </Text>
    </Panel>
  );
}

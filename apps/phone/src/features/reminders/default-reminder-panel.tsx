import { Icon, ListRow, Panel, Text } from "@fms/kit";
import Bell from "lucide-react-native/icons/bell";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import type { ReactElement } from "react";

import { openReminders, openTeamPicker } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

import { DefaultSelector } from "./default-selector";

const CHEVRON = <Icon glyph={ChevronRight} color="muted" mirrors />;

/** The default's selector in Settings, with the way to the list of reminders. */
export function DefaultReminderPanel(): ReactElement {
  const { t, teamName } = useLocale();
  const teamId = useSetting("followedTeamId");
  return (
    <Panel glyph={Bell} title={t("reminders.defaultTitle")}>
      <DefaultSelector screen="settings" label={t("reminders.defaultTitle")}>
        <Text size="label" color="muted">
          {teamId
            ? t("reminders.default.team", { team: teamName(teamId) })
            : t("reminders.default.noTeam")}
        </Text>
      </DefaultSelector>
      <ListRow
        testID="settings-reminders"
        label={t("reminders.list.open")}
        trailing={CHEVRON}
        onPress={openReminders}
      />
    </Panel>
  );
}

/** The same selector on the Reminders screen, where its permission banner covers every reminder. */
export function TeamDefaultPanel({ isAnyWanted }: { isAnyWanted: boolean }): ReactElement {
  const { t, teamName } = useLocale();
  const teamId = useSetting("followedTeamId");
  const title = teamId
    ? t("reminders.default.title", { team: teamName(teamId) })
    : t("reminders.defaultTitle");
  return (
    <Panel glyph={Bell} title={title}>
      <DefaultSelector screen="reminders" label={title} needsPermission={isAnyWanted}>
        {!teamId && (
          <ListRow
            testID="reminders-team"
            label={t("reminders.default.noTeam")}
            trailing={CHEVRON}
            onPress={openTeamPicker}
          />
        )}
      </DefaultSelector>
    </Panel>
  );
}

import { Icon, ListRow, Panel, Text } from "@fms/kit";
import Bell from "lucide-react-native/icons/bell";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import type { ReactElement } from "react";

import { openReminders, openTeamPicker } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";
import { changeSettings, useSetting } from "~/state/saved/settings";

import { OffsetSelector } from "./offset-selector";

const CHEVRON = <Icon glyph={ChevronRight} color="muted" mirrors />;

/** The default's selector in Settings, with the way to the list of reminders. */
export function DefaultReminderPanel(): ReactElement {
  const { t, teamName } = useLocale();
  const teamId = useSetting("followedTeamId");
  const offsetMin = useSetting("defaultOffsetMin");
  return (
    <Panel glyph={Bell} title={t("reminders.defaultTitle")}>
      <OffsetSelector
        screen="settings"
        label={t("reminders.defaultTitle")}
        value={offsetMin}
        isIdle={!teamId}
        onChange={(defaultOffsetMin) => changeSettings({ defaultOffsetMin })}
      >
        <Text size="label" color="muted">
          {teamId
            ? t("reminders.default.team", { team: teamName(teamId) })
            : t("reminders.default.noTeam")}
        </Text>
      </OffsetSelector>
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
  const offsetMin = useSetting("defaultOffsetMin");
  const title = teamId
    ? t("reminders.default.title", { team: teamName(teamId) })
    : t("reminders.defaultTitle");
  return (
    <Panel glyph={Bell} title={title}>
      <OffsetSelector
        screen="reminders"
        label={title}
        value={offsetMin}
        isIdle={!teamId}
        needsPermission={isAnyWanted}
        onChange={(defaultOffsetMin) => changeSettings({ defaultOffsetMin })}
      >
        {!teamId && (
          <ListRow
            testID="reminders-team"
            label={t("reminders.default.noTeam")}
            trailing={CHEVRON}
            onPress={openTeamPicker}
          />
        )}
      </OffsetSelector>
    </Panel>
  );
}

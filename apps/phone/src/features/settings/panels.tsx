import { ChoiceGroup, Icon, ListRow, Panel, radioProps, SegmentedControl, Text } from "@fms/kit";
import { LANGUAGE_NAMES } from "@fms/locales/languages";
import { LANGUAGES } from "@fms/tournament/model";
import Check from "lucide-react-native/icons/check";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import Clock from "lucide-react-native/icons/clock";
import Info from "lucide-react-native/icons/info";
import Languages from "lucide-react-native/icons/languages";
import Shield from "lucide-react-native/icons/shield";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { Flag } from "~/components/flag/flag";
import { openTeamPicker } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";
import { changeSettings, type Settings, useSetting } from "~/state/saved/settings";
import { lastUpdatedAt, scheduleStore } from "~/state/schedule/store";

export function FollowedTeamPanel(): ReactElement {
  const { t, teamName } = useLocale();
  const teamId = useSetting("followedTeamId");
  return (
    <Panel glyph={Shield} title={t("settings.followedTeam")}>
      <ListRow
        testID="settings-team"
        label={teamId ? teamName(teamId) : t("team.none")}
        leading={<Flag teamId={teamId} size={34} />}
        trailing={<Icon glyph={ChevronRight} mirrors color="muted" />}
        onPress={openTeamPicker}
      />
    </Panel>
  );
}

export function LanguagePanel(): ReactElement {
  const { t } = useLocale();
  const value = useSetting("languageOverride");
  const onChange = (languageOverride: Settings["languageOverride"]): void =>
    changeSettings({ languageOverride });
  return (
    <Panel glyph={Languages} title={t("settings.language")}>
      <ChoiceGroup label={t("settings.language")}>
        {(["device", ...LANGUAGES] as const).map((choice) => {
          const label = choice === "device" ? t("settings.device") : LANGUAGE_NAMES[choice];
          return (
            <ListRow
              key={choice}
              label={label}
              trailing={choice === value && <Icon glyph={Check} color="accent" />}
              {...radioProps(
                { value: choice, testID: `settings-language-${choice}` },
                { isChosen: choice === value, onChange },
              )}
            />
          );
        })}
      </ChoiceGroup>
    </Panel>
  );
}

export function ZonePanel(): ReactElement {
  const { t } = useLocale();
  const mode = useSetting("timeZoneMode");
  return (
    <Panel glyph={Clock} title={t("settings.zone")}>
      <SegmentedControl
        variant="accent"
        label={t("settings.zone")}
        options={(["device", "venue"] as const).map((value) => ({
          value,
          label: t(`settings.${value}`),
          testID: `settings-zone-${value}`,
        }))}
        value={mode}
        onChange={(timeZoneMode) => changeSettings({ timeZoneMode })}
      />
      <Text size="label" color="muted">
        {t(mode === "venue" ? "schedule.venueTimes" : "settings.deviceTimes")}
      </Text>
    </Panel>
  );
}

export function AboutPanel(): ReactElement {
  const { t, dayAndTime, deviceZone } = useLocale();
  const when = useStore(scheduleStore, (state) => {
    const updatedAt = lastUpdatedAt(state);
    return updatedAt === null ? t("settings.never") : dayAndTime(updatedAt, deviceZone);
  });
  return (
    <Panel glyph={Info} title={t("settings.about")}>
      {[t("settings.lastRefresh", { when }), t("app.credit"), t("app.disclaimer")].map((line) => (
        <Text key={line} size="label" color="muted">
          {line}
        </Text>
      ))}
    </Panel>
  );
}

import { Button, Row, Screen, ScrollPage, Text, Touchable, useRoom } from "@fms/kit";
import { LANGUAGE_NAMES } from "@fms/locales/languages";
import { Redirect, router } from "expo-router";
import { type ReactElement, useState } from "react";

import { Flag } from "~/components/flag/flag";
import { PermissionDialog } from "~/features/notifications/permission-dialog";
import { useLocale } from "~/state/locale/store";
import { askPermission } from "~/state/permission";
import { changeSettings, useSetting } from "~/state/saved/settings";

function finish(): void {
  changeSettings({ onboarded: true });
  router.dismissTo("/");
}

function NotifyPrompt(): ReactElement {
  const { t } = useLocale();
  function allow(): void {
    changeSettings({ defaultOffsetMin: 30 });
    void askPermission();
    finish();
  }
  return (
    <PermissionDialog
      title={t("welcome.notifyTitle")}
      hint={t("welcome.notifyHint")}
      testID="welcome-notify"
      onAllow={allow}
      onLater={finish}
    />
  );
}

export function WelcomeScreen(): ReactElement {
  const { t, language, teamOrder, teamName } = useLocale();
  const width = useRoom() === "cramped" ? "100%" : "33.33%";
  const [seenBefore] = useState(useSetting("onboarded"));
  const [picked, setPicked] = useState(false);
  if (seenBefore) return <Redirect href="/" />;

  function pick(followedTeamId: string): void {
    changeSettings({ followedTeamId, onboarded: true });
    setPicked(true);
  }

  return (
    <Screen
      title={t("welcome.title")}
      actions={
        <Button testID="welcome-skip" variant="plain" label={t("welcome.skip")} onPress={finish} />
      }
    >
      <ScrollPage reachesBottom>
        <Text size="label" color="muted">
          {t("team.emptyHint")}
        </Text>
        <Text size="caption" color="muted">
          {t("welcome.language", { language: LANGUAGE_NAMES[language] })}
        </Text>
        <Row wraps alignItems="stretch">
          {teamOrder().map((teamId) => (
            <Touchable
              key={teamId}
              testID={`welcome-team-${teamId}`}
              width={width}
              alignItems="center"
              justifyContent="flex-start"
              gap="sm"
              paddingHorizontal="xxs"
              paddingVertical="sm"
              onPress={() => pick(teamId)}
            >
              <Flag teamId={teamId} size={56} />
              <Text size="caption" align="center">
                {teamName(teamId)}
              </Text>
            </Touchable>
          ))}
        </Row>
      </ScrollPage>
      {picked && <NotifyPrompt />}
    </Screen>
  );
}

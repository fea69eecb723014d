import { Box, Column, SafeEdge, sizes, Toast } from "@fms/kit";
import { SECOND } from "@fms/tournament/time";
import { useSegments } from "expo-router";
import { type ReactElement, useEffect } from "react";
import { AccessibilityInfo } from "react-native";
import { useStore } from "zustand";

import { useLocale } from "~/state/locale/store";
import { dismissNotice, type Notice, noticeStore, topicOf } from "~/state/notice";

const SHOWN_FOR = 8 * SECOND;

function NoticeToast({ notice }: { notice: Notice }): ReactElement {
  const { t } = useLocale();
  const actions = [notice.offer, notice.action].flatMap((action) => action ?? []);
  const text = t(notice.text, { ...notice.values });
  const dismiss = (): void => dismissNotice(topicOf(notice));

  useEffect(() => {
    AccessibilityInfo.announceForAccessibility(text);
    if (notice.lasting) return undefined;
    const timer = setTimeout(() => dismissNotice(topicOf(notice)), SHOWN_FOR);
    return () => clearTimeout(timer);
  }, [notice, text]);

  return (
    <Toast
      text={text}
      actions={actions.map(({ label, values, run }) => ({
        label: t(label, { ...values }),
        onPress: () => {
          dismiss();
          run();
        },
      }))}
      dismissLabel={t("a11y.dismiss")}
      onDismiss={dismiss}
    />
  );
}

/** Leaves the tab bar in reach, and on Schedule the strip above it too. */
function RoomForBars(): ReactElement {
  const [group, tab]: string[] = useSegments();
  const barsOnTab = tab === undefined ? 2 : 1;
  return <Box height={group === "(tabs)" ? barsOnTab * sizes.bar : 0} pointerEvents="none" />;
}

export function Notices(): ReactElement | null {
  const notices = useStore(noticeStore);
  if (notices.length === 0) return null;
  return (
    <Column position="absolute" bottom="zero" gap="sm" pointerEvents="box-none">
      {notices.map((notice) => (
        <NoticeToast key={topicOf(notice)} notice={notice} />
      ))}
      <RoomForBars />
      <SafeEdge edge="bottom" pointerEvents="none" />
    </Column>
  );
}

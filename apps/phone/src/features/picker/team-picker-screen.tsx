import {
  ChoiceGroup,
  Column,
  EmptyState,
  Icon,
  ListRow,
  Screen,
  ScrollPage,
  SearchField,
  Text,
  useWidthClass,
} from "@fms/kit";
import { MAX_QUERY_LENGTH } from "@fms/tournament/search/query";
import { searchTeams } from "@fms/tournament/search/teams";
import Check from "lucide-react-native/icons/check";
import Search from "lucide-react-native/icons/search";
import { memo, type ReactElement, useDeferredValue, useState } from "react";
import { KeyboardAvoidingView } from "react-native";

import { Flag } from "~/components/flag/flag";
import { BackButton } from "~/components/page/back-button";
import { goBack } from "~/device/navigation";
import { useDictionary } from "~/state/dictionary";
import { useLocale } from "~/state/locale/store";
import { followTeam } from "~/state/reminders/follow-team";
import { useSetting } from "~/state/saved/settings";

const FILL = { flex: 1 };

const TeamOption = memo(function TeamOption({ teamId }: { teamId: string | null }): ReactElement {
  const { t, teamName } = useLocale();
  const isChosen = useSetting("followedTeamId") === teamId;
  const showsCode = useWidthClass() !== "cramped";
  return (
    <ListRow
      role="radio"
      aria-checked={isChosen}
      testID={`picker-team-${teamId ?? "none"}`}
      label={teamId ? teamName(teamId) : t("team.none")}
      leading={<Flag teamId={teamId} size={34} />}
      trailing={
        <>
          {isChosen && <Icon glyph={Check} color="accent" />}
          {showsCode && (
            <Text size="label" color="muted" numeric>
              {teamId}
            </Text>
          )}
        </>
      }
      onPress={() => {
        void followTeam(teamId);
        goBack();
      }}
    />
  );
});

export function TeamPickerScreen(): ReactElement {
  const { t, language, teamOrder, teamName } = useLocale();
  const [query, setQuery] = useState("");
  const dictionary = useDictionary(query);
  // The first paint holds one screenful, and the rest follows it.
  const drawnCount = useDeferredValue(Infinity, 15);
  const teamIds = teamOrder();
  const found = dictionary
    ? searchTeams(query, { dictionary, language, teamIds }, teamName)
    : teamIds;
  return (
    <Screen title={t("team.choose")} leading={<BackButton />}>
      <Column paddingBottom="sm">
        <SearchField
          label={t("team.search")}
          clearLabel={t("search.clear")}
          testID="picker-search"
          value={query}
          onChangeText={setQuery}
          maxLength={MAX_QUERY_LENGTH}
        />
      </Column>
      <KeyboardAvoidingView behavior="padding" style={FILL}>
        {found.length === 0 ? (
          <EmptyState
            glyph={Search}
            title={t("team.noResultTitle")}
            hint={t("team.noResultHint")}
          />
        ) : (
          <ScrollPage reachesBottom>
            <ChoiceGroup movesOnly label={t("settings.followedTeam")} paddingTop="xs">
              {query.trim() === "" && <TeamOption teamId={null} />}
              {found.slice(0, drawnCount).map((teamId) => (
                <TeamOption key={teamId} teamId={teamId} />
              ))}
            </ChoiceGroup>
          </ScrollPage>
        )}
      </KeyboardAvoidingView>
    </Screen>
  );
}

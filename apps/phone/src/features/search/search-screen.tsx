import { SearchField } from "@fms/kit";
import { MAX_QUERY_LENGTH } from "@fms/tournament/search/query";
import { useFocusEffect } from "expo-router";
import { type ReactElement, useState } from "react";
import { Keyboard, KeyboardAvoidingView } from "react-native";

import { BackButton } from "~/components/page/back-button";
import { Loading } from "~/components/page/loading";
import { MatchesScreen } from "~/components/page/matches-screen";
import { useDictionary } from "~/state/dictionary";
import { useLocale } from "~/state/locale/store";

import { Examples } from "./examples";
import { Results } from "./results";

const FILL = { flex: 1 };

/** The keyboard must not cover the match or the team that a result opens. */
const dismissKeyboardOnLeaving = (): (() => void) => () => Keyboard.dismiss();

export function SearchScreen(): ReactElement {
  const { t } = useLocale();
  const dictionary = useDictionary();
  const [query, setQuery] = useState("");
  useFocusEffect(dismissKeyboardOnLeaving);

  return (
    <MatchesScreen
      title={t("search.title")}
      leading={<BackButton />}
      controls={
        <SearchField
          // oxlint-disable-next-line jsx-a11y/no-autofocus -- The fan came here to type.
          autoFocus
          label={t("search.field")}
          testID="search-field"
          value={query}
          onChangeText={setQuery}
          maxLength={MAX_QUERY_LENGTH}
        />
      }
    >
      {(matches) => (
        <KeyboardAvoidingView behavior="padding" style={FILL}>
          {query.trim() === "" ? (
            <Examples onPick={setQuery} />
          ) : dictionary ? (
            <Results query={query} dictionary={dictionary} matches={matches} />
          ) : (
            <Loading />
          )}
        </KeyboardAvoidingView>
      )}
    </MatchesScreen>
  );
}

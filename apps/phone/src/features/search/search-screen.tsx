import { SafeEdge, SearchField } from "@fms/kit";
import { MAX_QUERY_LENGTH } from "@fms/tournament/search/query";
import { useFocusEffect } from "expo-router";
import { type ReactElement, useRef, useState } from "react";
import { Keyboard, KeyboardAvoidingView, type TextInput } from "react-native";

import { MatchesScreen } from "~/components/page/matches-screen";
import { useLocale } from "~/state/locale/store";

import { Results } from "./results";

const FILL = { flex: 1 };

/** The keyboard must not cover the match or the team that a result opens. */
const dismissKeyboardOnLeaving = (): (() => void) => () => Keyboard.dismiss();

export function SearchScreen(): ReactElement {
  const { t } = useLocale();
  const [query, setQuery] = useState("");
  const field = useRef<Pick<TextInput, "focus">>(null);
  useFocusEffect(dismissKeyboardOnLeaving);

  function tryExample(example: string): void {
    setQuery(example);
    field.current?.focus();
  }

  return (
    <MatchesScreen
      title={t("search.title")}
      showsBack
      controls={
        <SearchField
          ref={field}
          // oxlint-disable-next-line jsx-a11y/no-autofocus -- The fan came here to type.
          autoFocus
          label={t("search.field")}
          clearLabel={t("search.clear")}
          testID="search-field"
          value={query}
          onChangeText={setQuery}
          maxLength={MAX_QUERY_LENGTH}
        />
      }
    >
      {(matches) => (
        <KeyboardAvoidingView behavior="padding" style={FILL}>
          <Results query={query} matches={matches} onPickExample={tryExample} />
          <SafeEdge edge="bottom" />
        </KeyboardAvoidingView>
      )}
    </MatchesScreen>
  );
}

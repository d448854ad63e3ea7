import { isBlank, t } from "@tripcost/domain";
import { useEffect, useState } from "react";
import { StyleSheet, View } from "react-native";

import { usePlaceSearch } from "../../hooks/usePlaceSearch";
import { hideKeyboard } from "../layout/keyboard";
import RoundButton from "../ui/RoundButton";
import TextField from "../ui/TextField";
import PlaceHelp from "./PlaceHelp";
import PlaceSuggestions from "./PlaceSuggestions";
import { useRowInput } from "./rowHooks";

// Long enough for a link to a map.
const LONGEST_SEARCH = 2000;
const KEY_STEPS = { ArrowDown: 1, ArrowUp: -1 };

/** A waypoint's search box, with its suggestions beneath while it is the one being typed in. */
export default function PlaceField({ list, index, label, grip }) {
  const { waypoints } = list.form.draft;
  const { id, text, place } = waypoints[index];
  const input = useRowInput({ wantsFocus: list.wantedId === id, hasPlace: Boolean(place) });
  const [steppedTo, setSteppedTo] = useState(null);
  const [isSubmitted, setIsSubmitted] = useState(false);
  const isSearching = list.activeId === id && !place && !isBlank(text);
  const search = usePlaceSearch(isSearching ? text : "", list.near);
  // Enter takes what is highlighted, and a guess is that only once an arrow key has moved to it.
  const highlighted = steppedTo ?? search.forEnter;

  function choose(found) {
    if (found.waypoint !== undefined) return list.arrangement.replace(search.places);
    list.fill(id, { text: found.label, place: found });
    const next = waypoints.slice(index + 1).find((other) => isBlank(other.text));
    if (next) list.focusRow(next.id);
    else hideKeyboard();
  }

  function type(typed) {
    setSteppedTo(null);
    setIsSubmitted(false);
    list.activate(id);
    list.fill(id, { text: typed, place: null });
  }

  function actOnKey(event) {
    const { key } = event.nativeEvent;
    const count = search.places.length;
    if (key === "Escape") list.activate(null);
    if (!(key in KEY_STEPS) || count === 0) return;
    event.preventDefault();
    setIsSubmitted(false);
    setSteppedTo(highlighted < 0 ? 0 : (highlighted + KEY_STEPS[key] + count) % count);
  }

  // Enter waits for the answer to the whole text, and never takes one for half of it.
  const submitted = isSubmitted && search.isSettled && search.places[highlighted];
  useEffect(() => {
    if (submitted) choose(submitted);
  });

  return (
    <>
      <View style={styles.line}>
        <TextField
          ref={input}
          bare
          label={label}
          placeholder={label}
          value={text}
          maxLength={LONGEST_SEARCH}
          selectTextOnFocus={Boolean(place)}
          submitBehavior="submit"
          blurOnSubmit={false}
          enterKeyHint="search"
          onFocus={() => list.activate(id)}
          onChangeText={type}
          onKeyPress={actOnKey}
          onSubmitEditing={() => setIsSubmitted(true)}
          style={styles.field}
          suffix={
            waypoints.length > 2 && (
              <RoundButton
                icon="xmark"
                label={t("Remove {label}", { label })}
                onPress={() => list.remove(id)}
              />
            )
          }
        />
        {grip}
      </View>
      {isSearching && (
        <PlaceSuggestions
          search={search}
          highlighted={highlighted}
          onChoose={choose}
          onTypeDistance={list.onTypeDistance}
        />
      )}
      <PlaceHelp {...{ list, index, label }} onChoose={choose} />
    </>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center" },
  field: { flex: 1 },
});

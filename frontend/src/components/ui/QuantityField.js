import { isTyped } from "@tripcost/domain";
import { useRef, useState } from "react";
import { StyleSheet, View } from "react-native";

import { showEntry } from "../../services/display";
import { space } from "../../theme";
import Disclosure from "./Disclosure";
import NumberField from "./NumberField";
import Segmented from "./Segmented";

/**
 * A number whose unit, inside the field, opens to be changed. `reading` is the entry's `{ value }`
 * or `{ error }`, and `units` is `{ label, shown, options, convert }`. Children open with the units.
 */
export default function QuantityField({ entry, reading, units, onChange, children, ...field }) {
  const [isOpen, setIsOpen] = useState(false);
  const [isBeingTyped, setIsBeingTyped] = useState(false);
  const group = useRef(null);
  const { unit, was } = entry;

  function type(text) {
    setIsBeingTyped(true);
    onChange({ text, unit, ...(was && { was }) });
  }

  // A browser moves the focus to the unit that is tapped, which is not leaving. A phone keeps it.
  function leave(event) {
    const next = event?.relatedTarget;
    if (!next || !group.current.contains(next)) setIsBeingTyped(false);
  }

  // Text that has been left is a figure in its unit.
  const isSettledText = isTyped(entry) && !isBeingTyped && reading.value;
  const changeUnit = (next) => onChange(units.convert(isSettledText ? reading.value : entry, next));

  return (
    <View ref={group} onBlur={leave} style={styles.group}>
      <NumberField
        aria-label={`${field.label}, ${units.shown}`}
        value={showEntry(entry)}
        error={reading.error}
        onChangeText={type}
        onBlur={leave}
        onKeep={(value) => onChange({ value, unit })}
        suffix={
          <Disclosure
            label={units.shown}
            aria-label={`${units.label}: ${units.shown}`}
            isOpen={isOpen}
            onToggle={() => setIsOpen(!isOpen)}
            style={styles.unit}
          />
        }
        wraps
        {...field}
      />
      {isOpen && units.options && (
        <Segmented
          bare
          label={units.label}
          options={units.options}
          value={unit}
          onChange={changeUnit}
        />
      )}
      {isOpen && children}
    </View>
  );
}

const styles = StyleSheet.create({
  group: { gap: space.sm },
  unit: { paddingHorizontal: space.sm, marginLeft: "auto" },
});

import { useState } from "react";

import TextField from "./TextField";

export default function NumberField({ onBlur, ...props }) {
  const [isFocused, setIsFocused] = useState(false);
  return (
    <TextField
      inputMode="decimal"
      // This gives the iOS number pad its Done key.
      enterKeyHint="done"
      // Left on, Android selects the text again when the field moves, and the next digit replaces it.
      selectTextOnFocus={!isFocused && props.value !== ""}
      onFocus={() => setIsFocused(true)}
      onBlur={(event) => {
        setIsFocused(false);
        onBlur?.(event);
      }}
      {...props}
    />
  );
}

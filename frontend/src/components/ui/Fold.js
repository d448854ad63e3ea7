import { useState } from "react";
import { View } from "react-native";

import Disclosure from "./Disclosure";

/** A disclosure with what it opens. It opens by itself once it `isNeeded`, and then stays so. */
export default function Fold({ isNeeded, children, ...disclosure }) {
  const [isOpen, setIsOpen] = useState(false);
  if (isNeeded && !isOpen) setIsOpen(true);
  return (
    <View>
      <Disclosure {...disclosure} isOpen={isOpen} onToggle={() => setIsOpen(!isOpen)} />
      {isOpen && children}
    </View>
  );
}

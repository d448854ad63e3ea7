import { useState } from "react";
import { View } from "react-native";

import Disclosure from "./Disclosure";
import Row from "./Row";

/** A disclosure with what it opens. It opens by itself once it `isNeeded`, and then stays so. */
export default function Fold({ isNeeded, aside, children, ...disclosure }) {
  const [isOpen, setIsOpen] = useState(false);
  if (isNeeded && !isOpen) setIsOpen(true);
  return (
    <View>
      <Row spread>
        <Disclosure {...disclosure} isOpen={isOpen} onToggle={() => setIsOpen(!isOpen)} />
        {aside}
      </Row>
      {isOpen && children}
    </View>
  );
}

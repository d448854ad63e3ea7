import { useContext, useImperativeHandle, useRef } from "react";
import { View } from "react-native";

import { useVisibleError } from "../../hooks/useFormCheck";
import { ScrollToContext } from "../../hooks/useScrollTo";
import ErrorText from "./ErrorText";

/** The error of a choice that has no text field. The form leads to it as it does to a field. */
export default function ChoiceError({ error, children }) {
  const view = useRef(null);
  const target = useRef(null);
  const scrollTo = useContext(ScrollToContext);
  useImperativeHandle(target, () => ({ focus: () => scrollTo(view.current) }));
  return (
    <View ref={view}>
      {children}
      <ErrorText message={useVisibleError(error, "", target)?.message} />
    </View>
  );
}

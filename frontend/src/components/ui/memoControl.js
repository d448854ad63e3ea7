import { memo } from "react";
import useLatestCallback from "use-latest-callback";

/** Like `memo`, but a new `handler` alone draws nothing again. A form makes one on every keystroke. */
export function memoControl(Control, handler = "onPress") {
  const Memoised = memo(Control);
  return function WithSteadyHandler(props) {
    const steady = useLatestCallback(props[handler]);
    return <Memoised {...props} {...{ [handler]: steady }} />;
  };
}

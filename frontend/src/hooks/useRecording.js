import { certainReportsOf, withTakenBack } from "@tripcost/domain";

import { recordEntries } from "../store/payments";
import { useAction } from "./useAction";

/** Changes the ledger. `last` is the change that was made last, with the entries that `undo` it. */
export function useRecording() {
  const { mutate, isPending, isSuccess, variables, error } = useAction(({ entries }) =>
    recordEntries(entries),
  );
  // A second tap would be made from the ledger as it was before the first.
  const change = (request) => isPending || mutate(request);
  function setTakenBack(reports, isTakenBack) {
    const entries = withTakenBack(reports, isTakenBack);
    change({
      entries,
      isTakeBack: isTakenBack,
      undo: isTakenBack && withTakenBack(entries, false),
    });
  }
  return {
    ...{ isPending, error, setTakenBack },
    last: isSuccess ? variables : null,
    add: (entry) => change({ entries: [entry], undo: withTakenBack([entry], true) }),
    takeBack: (payment) => setTakenBack(certainReportsOf(payment), true),
    save: (entries) => change({ entries }),
  };
}

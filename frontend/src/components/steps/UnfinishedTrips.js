import { useIsFocused } from "@react-navigation/native";
import { useSelector } from "react-redux";

import { useLazyModule } from "../../hooks/useLazyModule";
import { selectUnfinished } from "../../store/draftsSlice";

// Reading a draft takes all the rules of money, which History does without.
function Notices({ drafts }) {
  const UnfinishedTrip = useLazyModule("draft", () => import("./UnfinishedTrip")).data?.default;
  return UnfinishedTrip && drafts.map((draft) => <UnfinishedTrip key={draft.id} draft={draft} />);
}

/** A notice for each half-entered trip that `isWanted`. */
export default function UnfinishedTrips({ isWanted }) {
  const drafts = useSelector(selectUnfinished).filter(isWanted);
  // Out of sight they would be redrawn on every keystroke of a draft.
  return useIsFocused() && drafts.length > 0 && <Notices drafts={drafts} />;
}

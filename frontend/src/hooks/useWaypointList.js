import { placedWaypoints, ridersAt, setWaypoint } from "@tripcost/domain";
import { createContext, useState } from "react";

import { useArrangement } from "./useArrangement";

/** What the rows of waypoints share: which one is typed in, wants the focus, moves, is pinned or may go. */
export function useWaypointList(form, onTypeDistance) {
  const { draft, edit } = form;
  const arrangement = useArrangement(form);
  const [activeId, setActiveId] = useState(null);
  const [wantedId, focusRow] = useState(null);
  const [movingId, setMovingId] = useState(null);
  const [leavingId, setLeavingId] = useState(null);
  const [pinnedId, pin] = useState(null);
  const near = placedWaypoints(draft.waypoints).map(({ place }) => place);
  const indexOf = (id) => draft.waypoints.findIndex((waypoint) => waypoint.id === id);

  return {
    ...{ form, arrangement, activeId, wantedId, focusRow, pin, near, onTypeDistance },
    movingIndex: indexOf(movingId),
    pinnedIndex: indexOf(pinnedId),
    leavingIndex: indexOf(leavingId),
    fill(id, row) {
      arrangement.clearStatus();
      edit(setWaypoint, id, row);
    },
    activate(id) {
      setActiveId(id);
      focusRow(null);
      setMovingId(null);
    },
    insert: (index) => focusRow(arrangement.insert(index)),
    toggleMoving: (id) => setMovingId(movingId === id ? null : id),
    /** A row that someone gets in or out at waits for `answerRemoval`. */
    remove(id) {
      if (ridersAt(draft, id).length > 0) setLeavingId(id);
      else arrangement.remove(indexOf(id));
    },
    answerRemoval(isConfirmed) {
      if (isConfirmed) arrangement.remove(indexOf(leavingId));
      setLeavingId(null);
    },
  };
}

// Rows read the list from here and not from props, because the drag library passes props on one
// render late, which would move the caret of a field being typed in.
export const WaypointListContext = createContext(null);

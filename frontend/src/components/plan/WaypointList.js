import { useMemo } from "react";
import { View } from "react-native";

import { useLazyModule } from "../../hooks/useLazyModule";
import { WaypointListContext } from "../../hooks/useWaypointList";
import { useDragCode } from "./rowHooks";
import WaypointRow from "./WaypointRow";

const renderRow = ({ item }) => <WaypointRow key={item} id={item} />;

/** The rows. Until the drag code comes, or if it never does, they move by their grips' buttons. */
export default function WaypointList({ list, scrollRef }) {
  const code = useLazyModule("drag", () => import("./DraggableRows"));
  const { drag, isWaiting, plainRows } = useDragCode(code);
  const order = list.form.draft.waypoints.map(({ id }) => id).join();
  const ids = useMemo(() => order.split(","), [order]);
  if (isWaiting) return null;

  return (
    <WaypointListContext value={{ ...list, Handle: drag?.Handle }}>
      {drag ? (
        <drag.default
          ids={ids}
          renderRow={renderRow}
          scrollRef={scrollRef}
          onDrop={list.arrangement.move}
        />
      ) : (
        <View {...plainRows}>{ids.map((item) => renderRow({ item }))}</View>
      )}
    </WaypointListContext>
  );
}

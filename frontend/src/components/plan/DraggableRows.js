import { useIsFocused } from "@react-navigation/native";
import { useEffect } from "react";
import { StyleSheet } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { useAnimatedRef } from "react-native-reanimated";
import Sortable from "react-native-sortables";

import { useReducedMotion } from "../../hooks/useReducedMotion";
import { useGridKey } from "./rowHooks";

const STILL = { activationAnimationDuration: 0, dropAnimationDuration: 0, activeItemScale: 1 };

/** The part of a row that it is dragged by. A Pressable would lose its touches to the drag. */
export function Handle(props) {
  return (
    <Sortable.Handle>
      <Sortable.Touchable {...props} />
    </Sortable.Handle>
  );
}

// A component of its own, ahead of the grid, so that its effect runs before the grid's do.
function ScrollLink({ from, to }) {
  useEffect(() => {
    to(from.current);
  }, [from, to]);
  return null;
}

/** A column of rows that are dragged by a `Handle`. `scrollRef`'s view scrolls during a drag. */
export default function DraggableRows({ ids, renderRow, scrollRef, onDrop }) {
  const scrollableRef = useAnimatedRef();
  const gridKey = useGridKey();
  return (
    <GestureHandlerRootView style={styles.root}>
      <ScrollLink from={scrollRef} to={scrollableRef} />
      <Sortable.Grid
        key={gridKey}
        columns={1}
        data={ids}
        renderItem={renderRow}
        onDragEnd={({ fromIndex, toIndex }) => onDrop(fromIndex, toIndex)}
        scrollableRef={scrollableRef}
        // It wakes for every frame, also behind a later step.
        autoScrollEnabled={useIsFocused()}
        customHandle
        overDrag="vertical"
        dragActivationDelay={0}
        // With the default of a few pixels, a quick drag fails before it starts.
        dragActivationFailOffset={1000}
        activeItemScale={1.02}
        activeItemShadowOpacity={0}
        inactiveItemOpacity={0.7}
        itemEntering={null}
        itemExiting={null}
        itemsLayoutTransitionMode="reorder"
        {...(useReducedMotion() && STILL)}
      />
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  root: { flexGrow: 0 },
});

import { FlatList } from "react-native";

import { FormScrollView } from "../layout/keyboard";

// Android draws the app under its keyboard, so the list makes room for that at its end.
const drawScroller = (props) => <FormScrollView {...props} />;

/** A scrolling `header` and `items`, of which only those near the screen are drawn. */
export default function EndlessList({ items, header, children: draw, ...props }) {
  return (
    <FlatList
      data={items}
      renderItem={({ item }) => draw(item)}
      ListHeaderComponent={header}
      initialNumToRender={4}
      maxToRenderPerBatch={8}
      windowSize={5}
      renderScrollComponent={drawScroller}
      keyboardDismissMode="on-drag"
      {...props}
    />
  );
}

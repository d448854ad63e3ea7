import { FlatList } from "react-native";

/** A scrolling `header` and `items`, of which only those near the screen are drawn. */
export default function EndlessList({ items, header, children: draw, filter, ...props }) {
  return (
    <FlatList
      data={items}
      renderItem={({ item }) => draw(item)}
      ListHeaderComponent={header}
      initialNumToRender={4}
      maxToRenderPerBatch={8}
      windowSize={5}
      {...props}
    />
  );
}

import { t } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet, View } from "react-native";

import { column } from "../../theme";
import Button from "../ui/Button";
import Notice from "../ui/Notice";
import Waiting from "../ui/Waiting";
import { useTileMaps } from "./web/useTileMaps";

/** The phone's PinMap, on our backend's tiles. */
export default function PinMap(props) {
  const library = useTileMaps();
  const [hasFailed, setHasFailed] = useState(false);
  const [tries, setTries] = useState(0);
  function retry() {
    setHasFailed(false);
    setTries(tries + 1);
    if (library.isError) library.refetch();
  }

  const PinTiles = library.data?.PinTiles;
  return (
    <>
      {PinTiles && <PinTiles {...props} tries={tries} onFailure={() => setHasFailed(true)} />}
      <View style={styles.over}>
        {library.isFetching && <Waiting label={t("Fetching the map…")} />}
        {(hasFailed || (library.isError && !library.isFetching)) && (
          <Notice tone="danger" message={t("No connection. The map cannot be shown.")}>
            <Button variant="link" label={t("Retry")} onPress={retry} />
          </Notice>
        )}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  over: column,
});

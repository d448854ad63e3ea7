import { unByKey } from "ol/Observable.js";
import { useEffect, useEffectEvent, useMemo, useState } from "react";

import { useReducedMotion } from "../../../hooks/useReducedMotion";
import { useColors, useScheme } from "../../../theme";
import { mapColors } from "../../../theme/mapColors";
import { createMap, gestures } from "./createMap";
import { groundStyle } from "./groundStyle";

const MOVE_MS = 200;

/** A map in the theme's `colors`, with its gestures. `onFailure` is called when a tile does not come. */
export function useBaseMap({ ownsPage = false, onFailure }) {
  const [parts] = useState(createMap);
  const { map, tiles, ground } = parts;
  const scheme = useScheme();
  const land = useColors().raised;
  const colors = useMemo(() => ({ ...mapColors[scheme], land }), [scheme, land]);
  const duration = useReducedMotion() ? 0 : MOVE_MS;

  useEffect(() => ground.setStyle(groundStyle(colors)), [ground, colors]);

  useEffect(() => {
    map.getInteractions().extend(gestures(duration, ownsPage));
    return () => map.getInteractions().clear();
  }, [map, duration, ownsPage]);

  const fail = useEffectEvent(onFailure);
  useEffect(() => {
    const listener = tiles.on("tileloaderror", fail);
    return () => unByKey(listener);
  }, [tiles]);

  const view = map.getView();
  const zoomBy = (steps) => view.animate({ zoom: view.getZoom() + steps, duration });
  return { ...parts, colors, duration, zoomBy };
}

import { useEffect, useState } from "react";

import { onReconnect } from "../../services/api/queryClient";
import RouteDrawing from "./RouteDrawing";
import { useTileMaps } from "./web/useTileMaps";

function MapOrDrawing(props) {
  const library = useTileMaps();
  // A failure is remembered for these places only, so that other places get another try.
  const places = JSON.stringify(props.pins);
  const [failedPlaces, setFailedPlaces] = useState(null);
  useEffect(() => onReconnect(() => setFailedPlaces(null)), []);

  if (library.isError || failedPlaces === places) return <RouteDrawing {...props} />;
  if (!library.data) return <RouteDrawing {...props} isBare />;
  const TileMap = library.data.default;
  return <TileMap {...props} onFailure={() => setFailedPlaces(places)} />;
}

/**
 * Takes the same props as RouteDrawing, which stands in wherever there is no map. The tiles that a
 * map asks for tell the backend where it is, so only places that the user searched for get one.
 */
export default function RouteMap({ isDrive, ...props }) {
  return isDrive || !props.pins?.length ? <RouteDrawing {...props} /> : <MapOrDrawing {...props} />;
}

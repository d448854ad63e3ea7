import { boundingExtent } from "ol/extent.js";
import LineString from "ol/geom/LineString.js";
import { unByKey } from "ol/Observable.js";
import { fromLonLat } from "ol/proj.js";
import { useEffect, useEffectEvent, useState } from "react";
import { flushSync } from "react-dom";

import { PIN_SIZE } from "../Pin";
import { EVEN_INSET, pointsOf } from "../shapes";
import { BUTTONS_SIZE } from "./MapButtons";
import { townStyle } from "./townStyle";
import { useBaseMap } from "./useBaseMap";

const CLOSEST_FIT = 15;

/** Longitudes are taken from `origin`, so a line across 180° stays in one piece. */
const projectFrom =
  (origin) =>
  ({ lat, lng }) =>
    fromLonLat([origin + ((lng - origin + 540) % 360) - 180, lat]);

/** What the map shows in its current frame: `{ width, height, x, y, resolution }`. */
function useCamera(map) {
  const [camera, setCamera] = useState(null);
  useEffect(() => {
    let last;
    const listener = map.on("postrender", ({ frameState }) => {
      if (!frameState) return;
      const [width, height] = frameState.size;
      const { center, resolution } = frameState.viewState;
      const next = { width, height, x: center[0], y: center[1], resolution };
      if (JSON.stringify(next) === JSON.stringify(last)) return;
      last = next;
      // At once, or the route would trail the map by a frame.
      flushSync(() => setCamera(next));
    });
    return () => unByKey(listener);
  }, [map]);
  return camera;
}

/**
 * Keeps a map fitted to the `shapes`, inside `padding`, until the user moves it. `place` gives a
 * point's pixel in the current frame.
 */
export function useTileMap({ shapes, padding, onFailure }) {
  const { map, names, tileZoomAt, colors, duration, zoomBy } = useBaseMap({ onFailure });
  const [fitted, setFitted] = useState(null);
  const camera = useCamera(map);
  const view = map.getView();

  const { line = [], alternatives = [], pins } = shapes;
  const project = projectFrom(pins[0].lng);
  const lines = [line, ...alternatives.map(({ points }) => points)].filter((points) => points[1]);
  const extent = boundingExtent(pointsOf(shapes).map(project));
  // As text, since screens make new arrays at each keystroke. Choosing another route changes none.
  const scene = JSON.stringify([extent, pins, padding, lines.map(({ length }) => length).sort()]);

  const fit = (options) => view.fit(extent, { padding, maxZoom: CLOSEST_FIT, ...options });
  const frameScene = useEffectEvent(() => {
    // A screen that has been left has no size. Its map is framed when it shows again.
    if (!map.getSize()?.every(Boolean)) return;
    view.cancelAnimations();
    fit();
    setFitted([...view.getCenter(), view.getResolution()]);
  });
  useEffect(() => {
    const first = requestAnimationFrame(frameScene);
    const listener = map.on("change:size", frameScene);
    return () => {
      cancelAnimationFrame(first);
      unByKey(listener);
    };
  }, [map, scene]);

  const placeNames = useEffectEvent(() => {
    if (!view.isDef()) return;
    const [left, bottom, right, top] = view.calculateExtent();
    // A deep inset at the top is there for the screen's own buttons.
    const pixels = [...BUTTONS_SIZE, padding[0] > EVEN_INSET.top ? padding[0] - PIN_SIZE / 2 : 0];
    const [width, height, covered] = pixels.map((length) => length * view.getResolution());
    const obstacles = {
      lines: lines.map((points) => new LineString(points.map(project))),
      pins: pins.map(project),
      shown: [left, bottom, right, top - covered],
      buttons: [right - width, bottom, right, bottom + height],
    };
    names.setStyle(townStyle(colors, obstacles, tileZoomAt));
  });
  useEffect(() => {
    placeNames();
    const listener = map.on("moveend", placeNames);
    return () => unByKey(listener);
  }, [map, scene, colors]);

  function place(point) {
    const [x, y] = project(point);
    return {
      x: camera.width / 2 + (x - camera.x) / camera.resolution,
      y: camera.height / 2 - (y - camera.y) / camera.resolution,
    };
  }
  const isMoved =
    Boolean(camera && fitted) &&
    [camera.x, camera.y, camera.resolution].some(
      (value, index) => Math.abs(value - fitted[index]) > camera.resolution / 100,
    );
  return {
    map,
    frame: camera,
    place,
    isMoved,
    colors,
    zoomBy,
    showAll: () => fit({ duration }),
  };
}

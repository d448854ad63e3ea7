import { useEffect, useRef, useState } from "react";
import { useSelector, useStore } from "react-redux";

import { watchConnection } from "../services/api/watchConnection";
import { watchOtherTabs } from "../services/otherTabs";
import { watchDriveWhileOpen } from "../store/driveSlice";
import { loadDevice, reloadRecord, selectLaunch } from "../store/launchSlice";
import { watchOutbox } from "../store/sync/outbox";
import { loadFonts } from "../theme/fonts";
import { hideSplash } from "../theme/systemChrome";
import { useLanguage } from "./useLanguage";

/** Starts the app, and says when there is something to show. */
export function useLaunch() {
  const store = useStore();
  const [areFontsDone, setAreFontsDone] = useState(false);
  const locale = useLanguage(useSelector(selectLaunch).isReady);
  const isReady = Boolean(locale) && areFontsDone;
  const reportDrawn = useRef(null);

  useEffect(() => {
    watchConnection();
    store.dispatch(loadDevice(new Promise((resolve) => (reportDrawn.current = resolve))));
    // If they fail to load, the system's fonts stand in.
    const finish = () => setAreFontsDone(true);
    loadFonts().then(finish, finish);
    const stops = [
      watchOtherTabs((kind, id) => store.dispatch(reloadRecord(kind, id))),
      watchOutbox(store),
      store.dispatch(watchDriveWhileOpen()),
    ];
    return () => stops.forEach((stop) => stop());
  }, [store]);

  useEffect(() => {
    if (!isReady) return;
    hideSplash();
    reportDrawn.current();
  }, [isReady]);

  return isReady;
}

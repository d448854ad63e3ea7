import { configureStore } from "@reduxjs/toolkit";

import backupOffer from "./backupOfferSlice";
import drafts from "./draftsSlice";
import drive from "./driveSlice";
import entitlement from "./entitlementSlice";
import entries from "./entriesSlice";
import language from "./languageSlice";
import launch from "./launchSlice";
import people from "./peopleSlice";
import settings from "./settingsSlice";
import outbox from "./sync/outboxSlice";
import trips from "./tripsSlice";
import vehicles from "./vehiclesSlice";

export function makeStore() {
  return configureStore({
    reducer: {
      backupOffer,
      drafts,
      drive,
      entitlement,
      entries,
      language,
      launch,
      outbox,
      people,
      settings,
      trips,
      vehicles,
    },
    // These development checks walk the whole history on every keystroke.
    middleware: (defaults) => defaults({ immutableCheck: false, serializableCheck: false }),
    devTools: false,
  });
}

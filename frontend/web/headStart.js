// Runs while the rest of the app is still arriving: it sets up the schemas of what is stored,
// and asks for the language. Launch does both again, and reports what fails.
import "../src/services/configureZod";

import { fetchPack, localeFor } from "../src/services/language";
import { readRecord } from "../src/services/storage/records";

readRecord("settings")
  .then((settings) => fetchPack(localeFor(settings?.language)))
  .catch(() => {});

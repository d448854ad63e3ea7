import { writePostcodeIndex } from "../../../db/places/PostcodeIndex.js";
import { readPostcodes } from "../../towns/packedFiles.js";
import { keyOf } from "../words.js";

function* keyedPostcodes() {
  let lastName;
  for (const place of readPostcodes()) {
    place.code = place.written.replace(/[ -]/g, "").toLowerCase();
    // Neighbouring codes mostly share a name.
    if (place.name !== lastName) place.key = keyOf(place.name);
    lastName = place.name;
    yield place;
  }
}

export const indexPostcodes = (file) => writePostcodeIndex(file, keyedPostcodes());

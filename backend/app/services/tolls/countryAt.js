import { iso1A2Code } from "@rapideditor/country-coder";

/** The country's two-letter code, or null on the high seas. */
export const countryAt = ({ lat, lng }) => iso1A2Code([lng, lat]);

import { refusals } from "../../schemas/errors.js";
import {
  coverageQuerySchema,
  coverageSchema,
  placeQuerySchema,
  placesSchema,
} from "../../schemas/places.js";

const BAD_OPTION = "`near` is not a list of points, or `lang` is none of the languages.";
const NO_MAP = { 503: "The server has no map." };

export default async function placeRoutes(server, { maps }) {
  server.get(
    "/places",
    {
      schema: {
        summary:
          "Find towns, streets, addresses, postcodes and points of interest as they are typed",
        querystring: placeQuerySchema,
        response: {
          200: placesSchema,
          ...refusals({
            400: `The search is too long, ${BAD_OPTION}`,
            422: "A link or plus code cannot be read. The message says what to do.",
            ...NO_MAP,
          }),
        },
      },
    },
    ({ query }) => maps.use(({ search }) => search.find(query.q, query.near, query.lang)),
  );

  server.get(
    "/coverage",
    {
      schema: {
        summary: "List the regions that have roads, with places in them to try",
        querystring: coverageQuerySchema,
        response: { 200: coverageSchema, ...refusals({ 400: BAD_OPTION, ...NO_MAP }) },
      },
    },
    ({ query }) => maps.use(({ search }) => search.coverage(query.near, query.lang)),
  );
}

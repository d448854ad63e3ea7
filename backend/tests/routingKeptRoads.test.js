// The app's own drafts against the real router.
import assert from "node:assert/strict";
import { describe, it } from "node:test";

import {
  arrangeWaypoints,
  chooseRoute,
  decodeLine,
  draftToEdit,
  encodeLine,
  offerRoute,
  optionsFrom,
  readDraft,
  reverseTrip,
  routeId,
  routeKey,
  routeRequest,
  setWayHome,
  typeDistance,
  usualOption,
} from "#domain";

import { contextWith, edited, plainDraft, saved } from "../../domain/tests/support/drafts.js";
import { realDataDir, sampleDataDir, withoutRealData } from "./support/maps.js";
import { assertNear, at, backendOn } from "./support/routing.js";

const [WEST, EAST] = [at(57.67, 11.9), at(57.73, 12.05)];
const [LISBON, PORTO] = [at(38.725, -9.15), at(41.1485, -8.611)];
const [SAN_DIEGO, LOS_ANGELES] = [at(32.7157, -117.1647), at(34.0522, -118.2437)];
const SAN_FRANCISCO = at(37.7749, -122.4194);
const [HEIDELBERG, MANNHEIM] = [at(49.4077, 8.6908), at(49.4875, 8.466)];

const row = (point, index) => ({
  ...{ id: `${index}`, text: `Place ${index}` },
  place: { ...point, label: `Place ${index}`, town: null },
});
const through = (points) =>
  edited(plainDraft(), [typeDistance, ""], [arrangeWaypoints, points.map(row)]);
const reopened = (draft) => draftToEdit(saved(draft), contextWith());
const legsKm = ({ legs }) => legs.map(({ distanceKm }) => distanceKm);
const reverse = (draft) => [reverseTrip, readDraft(draft)];

function planner(backend) {
  /** The draft after the edits, with the route that the planner would tick. */
  async function plan(before, ...edits) {
    const draft = edited(before, ...edits);
    const request = { ...routeRequest(draft), along: draft.along };
    const options = optionsFrom((await backend.post("/routes/estimate", request)).body);
    const usual = usualOption(options, draft);
    return { options, usual, draft: edited(draft, [offerRoute, usual, routeKey(draft)]) };
  }

  /** Each option is kept home and in reverse, with its length to within `share`, after Edit too. */
  async function assertEachIsKept(points, share) {
    const { options, draft } = await plan(through(points));
    assert.ok(options.length > 1);
    for (const option of options) {
      const chosen = reopened(edited(draft, [chooseRoute, option]));
      const both = await plan(chosen, [setWayHome, "throughStops"]);
      const back = await plan(chosen, reverse(chosen));
      assert.deepEqual([both.usual.keepsRoads, back.usual.keepsRoads], [true, true]);
      assert.deepEqual(legsKm(both.usual).slice(0, points.length - 1), legsKm(option));
      const { distanceKm } = option;
      assertNear(both.usual.distanceKm, 2 * distanceKm, distanceKm * share);
      assertNear(back.usual.distanceKm, distanceKm, distanceKm * share);

      const oneWay = await plan(reopened(both.draft), [setWayHome, null]);
      assert.equal(routeId(oneWay.usual), routeId(option));
    }
  }
  return { plan, assertEachIsKept };
}

describe("the chosen roads", () => {
  const backend = backendOn(sampleDataDir);
  const { plan, assertEachIsKept } = planner(backend);

  it("are kept in an estimate", () => assertEachIsKept([LOS_ANGELES, SAN_FRANCISCO], 0.005));

  it("are kept through a stop", () =>
    assertEachIsKept([SAN_DIEGO, LOS_ANGELES, SAN_FRANCISCO], 0.005));

  it("are kept on the detailed map", () => assertEachIsKept([WEST, EAST], 0.08));

  it("are kept through several changes that no answer came between", async () => {
    const { options, draft } = await plan(through([LOS_ANGELES, SAN_FRANCISCO]));
    const chosen = edited(draft, [chooseRoute, options.at(-1)]);
    const { usual } = await plan(chosen, [setWayHome, "straight"], reverse(chosen));
    assertNear(usual.distanceKm, 2 * options.at(-1).distanceKm, 3);
  });

  it("replace what another way home had before they were chosen", async () => {
    const first = await plan(through([LOS_ANGELES, SAN_FRANCISCO]));
    const both = await plan(first.draft, [setWayHome, "straight"]);
    const other = first.options.at(-1);
    const changes = [
      [setWayHome, null],
      [chooseRoute, other],
      [setWayHome, "straight"],
    ];
    const { draft } = await plan(both.draft, ...changes);
    assertNear(draft.route.distanceKm, 2 * other.distanceKm, 3);
  });

  it("leave another way home to pick", async () => {
    const { options, draft } = await plan(through([LOS_ANGELES, SAN_FRANCISCO]));
    const [fastest, other] = [options[0], options.at(-1)].map(({ distanceKm }) => distanceKm);
    const both = await plan(draft, [chooseRoute, options.at(-1)], [setWayHome, "straight"]);
    const isMixed = ([out, home]) => out === other && Math.abs(home - fastest) < 1;
    assert.ok(both.options.map(legsKm).some(isMixed));
  });

  it("are said to be lost where no road follows the line", async () => {
    const along = [encodeLine([WEST, at(57.5, 11.5), at(57.9, 11.4), EAST])];
    const options = await backend.routes([WEST, EAST], false, { along });
    assert.deepEqual(
      options.flatMap(({ keepsRoads }) => keepsRoads ?? []),
      [false],
    );
  });

  it("may be any line at all, or are refused as no line", async () => {
    const [{ polyline }] = await backend.routes([WEST, EAST]);
    const zigzag = Array.from({ length: 200 }, (_, step) => at(step % 2 ? 89 : -89, step - 100));
    for (const line of [[], [WEST], [WEST, WEST], zigzag, decodeLine(polyline).slice(0, 9)]) {
      await backend.routes([WEST, EAST], true, { along: [null, encodeLine(line)] });
    }
    for (const line of ["no line", encodeLine([at(95, 0)]), "?".repeat(9000), 7]) {
      const { status } = await backend.post("/routes", { waypoints: [WEST, EAST], along: [line] });
      assert.equal(status, 400);
    }
  });

  it("make no twins, whether the way home is asked for or is a waypoint", async () => {
    for (const options of [
      await backend.estimate([LISBON, PORTO], true),
      await backend.estimate([LISBON, PORTO, LISBON]),
      await backend.estimate([SAN_DIEGO, LOS_ANGELES, SAN_FRANCISCO], false, {
        wayHome: "throughStops",
      }),
    ]) {
      const roads = options.map((option) => legsKm(option).map(Math.round).sort().join());
      assert.equal(new Set(roads).size, options.length);
    }
  });
});

describe("the chosen roads on a real map", { skip: withoutRealData }, () => {
  const { assertEachIsKept } = planner(backendOn(realDataDir));

  it("are kept on dual carriageways", () => assertEachIsKept([HEIDELBERG, MANNHEIM], 0.05));
});

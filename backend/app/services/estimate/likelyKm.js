// Over a short way, a main road drawn a kilometre off weighs more than which roads there are. So the
// figure leans towards the straight line's usual detour. These were fitted; see docs/estimates.md.
const LEAN_FADES_KM = [32, 80];

// In hills there are few roads, so the network's own length counts for more.
const OVER_LAND = {
  streetsKm: 1.2,
  detour: 1.18,
  winding: 0.3,
  flatUpTo: 0.2,
  lean: 0.83,
  leanLostInHills: 0.6,
};

// A slight detour round water is often a bridge or a shore drawn wrong. A great one is real.
const OVER_WATER = { detour: 1.29, lean: 0.6, realFromDetour: 2.8 };

/** 1 up to `start`, and falling evenly to 0 at `end`. */
const fading = (value, [start, end]) => Math.min(1, Math.max(0, (end - value) / (end - start)));

function overLand(straightKm, hills) {
  const { streetsKm, detour, winding, flatUpTo, lean, leanLostInHills } = OVER_LAND;
  const usualKm = straightKm * (detour + winding * Math.max(0, hills - flatUpTo));
  return {
    usualKm: usualKm + streetsKm * (1 - fading(straightKm, [0, 5])),
    lean: lean * (1 - leanLostInHills * hills),
  };
}

function overWater(straightKm, routedKm) {
  const { detour, lean, realFromDetour } = OVER_WATER;
  return {
    usualKm: straightKm * detour,
    lean: lean * fading(routedKm / straightKm, [detour, realFromDetour]),
  };
}

/** The likely length of a trip without a ferry that the network makes `routedKm`. */
export function likelyKm(routedKm, { straightKm, hilliness, isOverLand }) {
  const { usualKm, lean } = isOverLand
    ? overLand(straightKm, hilliness / 100)
    : overWater(straightKm, routedKm);
  return routedKm + (usualKm - routedKm) * lean * fading(straightKm, LEAN_FADES_KM);
}
